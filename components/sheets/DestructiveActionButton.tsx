import { useState, type ReactElement, type ReactNode } from 'react';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import Button from '../ui/Button';
import ConfirmSheet from './ConfirmSheet';

interface DestructiveActionButtonProps {
  label: string;
  variant?: 'outline' | 'dangerOutline';
  title: string;
  message: string;
  confirmLabel: string;
  onConfirm: () => Promise<unknown>;
  /** Rendered below `message`. */
  children?: ReactNode;
}

/** A button that runs `onConfirm` after a confirmation sheet. */
export default function DestructiveActionButton({
  label,
  variant = 'dangerOutline',
  onConfirm,
  children,
  ...sheetProps
}: DestructiveActionButtonProps): ReactElement {
  const [isConfirming, setIsConfirming] = useState(false);
  const [confirmAction, isPending] = useAsyncAction(async () => {
    await onConfirm();
    setIsConfirming(false);
  });

  return (
    <>
      <Button
        label={label}
        variant={variant}
        onPress={() => setIsConfirming(true)}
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
        </ConfirmSheet>
      )}
    </>
  );
}
