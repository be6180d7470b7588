import { useState, type ReactElement, type ReactNode } from 'react';
import { useAppDispatch } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { pushPendingEdits } from '../../store/membership/householdThunks';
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
  discardsPendingEdits: boolean;
  onConfirm: () => Promise<unknown>;
  errorMessage: string | ((error: unknown) => string);
  /** Rendered below `message`. */
  children?: ReactNode;
}

/** A button that runs `onConfirm` after a confirmation sheet. */
export default function DestructiveActionButton({
  label,
  variant = 'dangerOutline',
  discardsPendingEdits,
  onConfirm,
  errorMessage,
  children,
  ...sheetProps
}: DestructiveActionButtonProps): ReactElement {
  const dispatch = useAppDispatch();
  const [isConfirming, setIsConfirming] = useState(false);
  const [pendingEditCount, setPendingEditCount] = useState(0);

  const [openConfirmation, isPushing] = useAsyncAction(async () => {
    setPendingEditCount(
      discardsPendingEdits ? await dispatch(pushPendingEdits()) : 0,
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
          {pendingEditCount > 0 && (
            <Banner
              tone="warning"
              message={`${formatCount(pendingEditCount, 'change')} not yet synced will be lost.`}
            />
          )}
        </ConfirmSheet>
      )}
    </>
  );
}
