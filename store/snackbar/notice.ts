export type ChangeAction =
  | 'used'
  | 'discarded'
  | 'frozen'
  | 'thawed'
  | 'opened'
  | 'added'
  | 'moved'
  | 'deleted'
  | 'removed'
  | 'restored'
  | 'renamed'
  | 'updated'
  | 'checked'
  | 'cleared';

/** An outcome that the store reports. `describeNotice` provides the text. */
export type Notice =
  | { type: 'changed'; action: ChangeAction; names: string[] }
  | {
      type: 'partlyChanged';
      action: ChangeAction;
      parts: { name: string; amountText: string }[];
    }
  | { type: 'addedToList'; names: string[]; listName: string }
  | { type: 'alreadyListed'; names: string[] }
  | { type: 'entryIncreased'; name: string; amountText: string }
  | { type: 'sharingEnded' | 'membershipEnded'; householdName: string }
  | { type: 'remindersFailed' };
