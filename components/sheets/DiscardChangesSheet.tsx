import type { ReactElement } from 'react';
import type { DiscardGuard } from '../../hooks/useDiscardGuard';
import DiscardChangesPrompt, { DISCARD_TITLE } from './DiscardChangesPrompt';
import Sheet from './Sheet';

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
    <Sheet title={DISCARD_TITLE} onClose={guard.cancelDiscard}>
      <DiscardChangesPrompt
        onDiscard={guard.confirmDiscard}
        onCancel={guard.cancelDiscard}
      />
    </Sheet>
  );
}
