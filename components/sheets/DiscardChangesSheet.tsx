import type { ReactElement } from 'react';
import type { DiscardGuard } from '../../hooks/useDiscardGuard';
import ConfirmSheet from './ConfirmSheet';
import { DISCARD_PROMPT } from './discardPrompt';

interface DiscardChangesSheetProps {
  guard: DiscardGuard;
}

export default function DiscardChangesSheet({
  guard,
}: DiscardChangesSheetProps): ReactElement | null {
  if (!guard.isConfirming) {
    return null;
  }
  return (
    <ConfirmSheet
      {...DISCARD_PROMPT}
      onConfirm={guard.confirmDiscard}
      onClose={guard.cancelDiscard}
    />
  );
}
