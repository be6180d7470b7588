import type { ReactElement } from 'react';
import ConfirmPrompt from './ConfirmPrompt';

export const DISCARD_TITLE = 'Discard your changes?';

interface DiscardChangesPromptProps {
  onDiscard: () => void;
  onCancel: () => void;
}

export default function DiscardChangesPrompt({
  onDiscard,
  onCancel,
}: DiscardChangesPromptProps): ReactElement {
  return (
    <ConfirmPrompt
      message="What you entered hasn’t been saved."
      confirmLabel="Discard changes"
      cancelLabel="Keep editing"
      isDestructive
      onConfirm={onDiscard}
      onCancel={onCancel}
    />
  );
}
