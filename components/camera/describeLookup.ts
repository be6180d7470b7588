import type { LookupStatus } from '../../domain/drafts/scanDrafts';

interface LookupText {
  title: string;
  advice: string;
}

const LOOKUP_TEXTS: Record<LookupStatus, LookupText> = {
  pending: { title: 'Looking up…', advice: 'No need to wait' },
  failed: { title: 'Couldn’t look it up', advice: 'We’ll keep trying' },
  notFound: { title: 'Product not found', advice: 'Needs a name' },
};

const OFFLINE_TEXT: LookupText = {
  title: 'You’re offline',
  advice: 'We’ll look it up later',
};

/** Returns the text that stands in for the name of an unnamed draft. */
export function describeLookup(
  status: LookupStatus,
  isOnline: boolean,
): LookupText {
  return status === 'failed' && !isOnline ? OFFLINE_TEXT : LOOKUP_TEXTS[status];
}
