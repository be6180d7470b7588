import { useState, type ReactElement } from 'react';
import { useAppDispatch } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { confirmICloudAccountChange } from '../../store/membership/accountThunks';
import ConfirmSheet from '../sheets/ConfirmSheet';
import Button from '../ui/Button';

export default function MergeICloudAccountButton(): ReactElement {
  const dispatch = useAppDispatch();
  const [isConfirming, setIsConfirming] = useState(false);
  const [confirmMerge, isMerging] = useAsyncAction(async () => {
    await dispatch(confirmICloudAccountChange());
    setIsConfirming(false);
  });

  return (
    <>
      <Button
        label="Use this iCloud account"
        onPress={() => setIsConfirming(true)}
      />
      {isConfirming && (
        <ConfirmSheet
          title="Sync with this iCloud account?"
          message="The items and lists on this device are combined with any in that account, and appear on all of its devices."
          confirmLabel="Combine and sync"
          isPending={isMerging}
          onConfirm={confirmMerge}
          onClose={() => setIsConfirming(false)}
        />
      )}
    </>
  );
}
