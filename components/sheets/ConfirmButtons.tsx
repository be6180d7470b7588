import type { ReactElement } from 'react';
import Button from '../ui/Button';

export interface ConfirmButtonsProps {
  confirmLabel: string;
  cancelLabel?: string;
  isDestructive?: boolean;
  isPending?: boolean;
  onConfirm: () => void;
  onCancel: () => void;
}

export default function ConfirmButtons({
  confirmLabel,
  cancelLabel = 'Cancel',
  isDestructive = false,
  isPending,
  onConfirm,
  onCancel,
}: ConfirmButtonsProps): ReactElement {
  return (
    <>
      <Button
        label={confirmLabel}
        variant={isDestructive ? 'danger' : 'primary'}
        isLoading={isPending}
        onPress={onConfirm}
      />
      <Button
        label={cancelLabel}
        variant="outline"
        isDisabled={isPending}
        onPress={onCancel}
      />
    </>
  );
}
