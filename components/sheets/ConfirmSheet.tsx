import type { ReactElement, ReactNode } from 'react';
import ConfirmButtons, { type ConfirmButtonsProps } from './ConfirmButtons';
import Sheet from './Sheet';

interface ConfirmSheetProps extends Omit<ConfirmButtonsProps, 'onCancel'> {
  title: string;
  message: string;
  /** Called on cancel only, and never while `isPending`; `onConfirm` must unmount the sheet itself. */
  onClose: () => void;
  /** Rendered below `message`. */
  children?: ReactNode;
}

export default function ConfirmSheet({
  title,
  message,
  onClose,
  children,
  ...buttonProps
}: ConfirmSheetProps): ReactElement {
  return (
    <Sheet
      title={title}
      message={message}
      isDismissible={!buttonProps.isPending}
      footer={<ConfirmButtons {...buttonProps} onCancel={onClose} />}
      onClose={onClose}
    >
      {children}
    </Sheet>
  );
}
