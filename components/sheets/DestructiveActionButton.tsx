import { useState, type ReactElement, type ReactNode } from 'react';
import { useAppDispatch } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { pushQueuedEdits } from '../../store/membership/householdThunks';
import { formatCount } from '../../utils/formatCount';
import Banner from '../ui/Banner';
import Button from '../ui/Button';
import ConfirmSheet from './ConfirmSheet';

interface DestructiveActionButtonProps {
  label: string;
  variant?: 'outline' | 'dangerOutline';
  title: string;
  message: string;
  confirmLabel: string;
  /** Pushes the shared household's queue first, and warns about the edits that remain in it. */
  discardsQueuedEdits: boolean;
  onConfirm: () => Promise<unknown>;
  errorMessage: string | ((error: unknown) => string);
  /** Rendered below `message`. */
  children?: ReactNode;
}

/** A button that runs `onConfirm` after a confirmation sheet. */
export default function DestructiveActionButton({
  label,
  variant = 'dangerOutline',
  discardsQueuedEdits,
  onConfirm,
  errorMessage,
  children,
  ...sheetProps
}: DestructiveActionButtonProps): ReactElement {
  const dispatch = useAppDispatch();
  const [isConfirming, setIsConfirming] = useState(false);
  const [queuedEditCount, setQueuedEditCount] = useState(0);

  const [openConfirmation, isPushing] = useAsyncAction(async () => {
    setQueuedEditCount(
      discardsQueuedEdits ? await dispatch(pushQueuedEdits()) : 0,
    );
    setIsConfirming(true);
  }, errorMessage);
  const [confirmAction, isPending] = useAsyncAction(async () => {
    await onConfirm();
    setIsConfirming(false);
  }, errorMessage);

  return (
    <>
      <Button
        label={label}
        variant={variant}
        isLoading={isPushing}
        onPress={openConfirmation}
      />
      {isConfirming && (
        <ConfirmSheet
          {...sheetProps}
          isDestructive
          isPending={isPending}
          onConfirm={confirmAction}
          onClose={() => setIsConfirming(false)}
        >
          {children}
          {queuedEditCount > 0 && (
            <Banner
              tone="warning"
              message={`${formatCount(queuedEditCount, 'change')} not yet synced will be lost.`}
            />
          )}
        </ConfirmSheet>
      )}
    </>
  );
}
