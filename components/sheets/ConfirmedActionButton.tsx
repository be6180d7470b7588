import { useState, type ReactElement, type ReactNode } from 'react';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import Button from '../ui/Button';
import ConfirmSheet from './ConfirmSheet';

interface ConfirmedActionButtonProps {
  label: string;
  /** The outline variants are for destructive actions, whose confirm button is red. */
  variant?: 'primary' | 'outline' | 'dangerOutline';
  title: string;
  message: string;
  confirmLabel: string;
  onConfirm: () => Promise<unknown>;
  /** Rendered below `message`. */
  children?: ReactNode;
}

/** A button that runs `onConfirm` after a confirmation sheet. */
export default function ConfirmedActionButton({
  label,
  variant = 'dangerOutline',
  onConfirm,
  children,
  ...sheetProps
}: ConfirmedActionButtonProps): ReactElement {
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
          isDestructive={variant !== 'primary'}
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
