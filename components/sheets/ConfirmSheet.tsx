import noop from 'lodash/noop';
import type { ReactElement } from 'react';
import ConfirmPrompt, { type ConfirmPromptProps } from './ConfirmPrompt';
import Sheet from './Sheet';

interface ConfirmSheetProps extends Omit<ConfirmPromptProps, 'onCancel'> {
  title: string;
  /** Called on cancel only, and never while `isPending`; `onConfirm` must unmount the sheet itself. */
  onClose: () => void;
}

export default function ConfirmSheet({
  title,
  onClose,
  ...promptProps
}: ConfirmSheetProps): ReactElement {
  return (
    <Sheet title={title} onClose={promptProps.isPending ? noop : onClose}>
      <ConfirmPrompt {...promptProps} onCancel={onClose} />
    </Sheet>
  );
}
