import type { Notice } from '../../store/snackbar/notice';
import type { SnackbarText } from '../../store/snackbar/snackbarSlice';
import { formatCount } from '../../utils/formatCount';

function describeNames(names: string[]): string {
  return names.length === 1 && names[0] !== ''
    ? names[0]
    : formatCount(names.length, 'item');
}

export function describeNotice(notice: Notice): SnackbarText {
  switch (notice.type) {
    case 'changed':
      return {
        message: `${describeNames(notice.names)} ${notice.action}`,
      };
    case 'partlyChanged': {
      const { parts, action } = notice;
      return {
        message:
          parts.length === 1
            ? `${parts[0].name}: ${parts[0].amountText} ${action}`
            : `${formatCount(parts.length, 'item')} partly ${action}`,
      };
    }
    case 'addedToList':
      return {
        message: `${describeNames(notice.names)} added to ${notice.listName}`,
      };
    case 'alreadyListed':
      return {
        message: `Already on the list: ${describeNames(notice.names)}`,
        tone: 'info',
      };
    case 'entryIncreased':
      return {
        message: `${notice.name}: now ${notice.amountText} to buy`,
      };
    case 'sharingEnded':
      return {
        message: `${notice.householdName} is no longer shared. Your items are still here.`,
        tone: 'info',
      };
    case 'membershipEnded':
      return {
        message: `You’re no longer a member of ${notice.householdName}.`,
        tone: 'info',
      };
    case 'remindersFailed':
      return {
        message: 'Reminders couldn’t be updated. We’ll try again.',
        tone: 'error',
      };
  }
}
