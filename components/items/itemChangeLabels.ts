import type { PortionName } from '../../domain/items/portions';
import type { UsageAction } from '../../domain/parsing/usage/types';

export const ACTION_VERBS: Record<UsageAction, string> = {
  use: 'Use',
  discard: 'Discard',
  open: 'Open',
  freeze: 'Freeze',
  thaw: 'Thaw',
};

export const ACTION_PARTICIPLES: Record<UsageAction, string> = {
  use: 'Used',
  discard: 'Discarded',
  open: 'Opened',
  freeze: 'Frozen',
  thaw: 'Thawed',
};

export const PORTION_LABELS: Record<PortionName, string> = {
  one: '1',
  quarter: '¼',
  half: 'Half',
  all: 'All',
};
