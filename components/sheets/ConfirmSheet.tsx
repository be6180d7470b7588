import type { ReactElement } from 'react';
import ConfirmPrompt, { type ConfirmPromptProps } from './ConfirmPrompt';
import Sheet from './Sheet';

interface ConfirmSheetProps extends Omit<ConfirmPromptProps, 'onCancel'> {
  title: string;
  /** Called on cancel only; `onConfirm` must unmount the sheet itself. */
  onClose: () => void;
}

export default function ConfirmSheet({
  title,
  onClose,
  ...promptProps
}: ConfirmSheetProps): ReactElement {
  return (
    <Sheet title={title} onClose={onClose}>
      <ConfirmPrompt {...promptProps} onCancel={onClose} />
    </Sheet>
  );
}
