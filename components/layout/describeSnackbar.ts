import type { Notice } from '../../store/snackbar/notice';
import type { SnackbarText } from '../../store/snackbar/snackbarSlice';
import { describeNotice } from './describeNotice';

export function describeSnackbar(content: SnackbarText | Notice): SnackbarText {
  return 'type' in content ? describeNotice(content) : content;
}
