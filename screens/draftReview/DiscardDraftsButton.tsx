import Trash2 from 'lucide-react-native/icons/trash-2';
import { useState, type ReactElement } from 'react';
import ConfirmSheet from '../../components/sheets/ConfirmSheet';
import IconButton from '../../components/ui/IconButton';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { selectHasReviewInput } from '../../store/drafts/draftSelectors';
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
  const hasReviewInput = useAppSelector(selectHasReviewInput);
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
        isDisabled={!hasReviewInput}
        onPress={() => setIsConfirming(true)}
      />
      {isConfirming && (
        <ConfirmSheet
          title={
            draftCount > 0
              ? `Discard ${formatCount(draftCount, 'item')}?`
              : 'Discard everything here?'
          }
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
