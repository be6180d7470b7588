import type { ReactElement } from 'react';
import { isExpiryImplausible } from '../../domain/expiry/expiryState';
import { useAnnouncement } from '../../hooks/useAnnouncement';
import type { ItemFields } from '../../shared/records/item';
import Banner from '../ui/Banner';

interface LateDateWarningProps {
  fields: ItemFields;
}

/** Warns about an implausible expiry date inside a sheet, which cannot open a second one. */
export default function LateDateWarning({
  fields,
}: LateDateWarningProps): ReactElement | null {
  const message = isExpiryImplausible(fields)
    ? 'Is that date right? This food rarely keeps so long, and it can make you ill once it’s too old.'
    : undefined;
  useAnnouncement(message);
  return message ? <Banner tone="warning" message={message} /> : null;
}
