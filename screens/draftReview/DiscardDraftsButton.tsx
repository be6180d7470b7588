import Trash2 from 'lucide-react-native/icons/trash-2';
import { useState, type ReactElement } from 'react';
import ConfirmSheet from '../../components/sheets/ConfirmSheet';
import IconButton from '../../components/ui/IconButton';
import { useAppDispatch } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { clearDrafts } from '../../store/drafts/draftThunks';
import { formatCount } from '../../utils/formatCount';

interface DiscardDraftsButtonProps {
  draftCount: number;
  onDiscarded: () => void;
}

export default function DiscardDraftsButton({
  draftCount,
  onDiscarded,
}: DiscardDraftsButtonProps): ReactElement {
  const dispatch = useAppDispatch();
  const [isConfirming, setIsConfirming] = useState(false);

  const [discardDrafts] = useAsyncAction(async () => {
    setIsConfirming(false);
    await dispatch(clearDrafts());
    onDiscarded();
  });

  return (
    <>
      <IconButton
        icon={Trash2}
        label="Discard all"
        color="textMuted"
        size={20}
        isDisabled={draftCount === 0}
        onPress={() => setIsConfirming(true)}
      />
      {isConfirming && (
        <ConfirmSheet
          title={`Discard ${formatCount(draftCount, 'item')}?`}
          message="Nothing will be added to your inventory."
          confirmLabel="Discard"
          cancelLabel="Keep reviewing"
          isDestructive
          onConfirm={discardDrafts}
          onClose={() => setIsConfirming(false)}
        />
      )}
    </>
  );
}
