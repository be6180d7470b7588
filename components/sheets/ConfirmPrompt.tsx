import type { ReactElement, ReactNode } from 'react';
import { View } from 'react-native';
import Button from '../ui/Button';
import Typography from '../ui/Typography';

export interface ConfirmPromptProps {
  message: string;
  confirmLabel: string;
  cancelLabel?: string;
  isDestructive?: boolean;
  isPending?: boolean;
  onConfirm: () => void;
  onCancel: () => void;
  /** Rendered between the message and the buttons. */
  children?: ReactNode;
}

export default function ConfirmPrompt({
  message,
  confirmLabel,
  cancelLabel = 'Cancel',
  isDestructive = false,
  isPending,
  onConfirm,
  onCancel,
  children,
}: ConfirmPromptProps): ReactElement {
  return (
    <View className="gap-5">
      <Typography variant="bodyLarge" color="textMuted">
        {message}
      </Typography>
      {children}
      <View className="gap-2.5">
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
      </View>
    </View>
  );
}
