import { createContext, type RefObject } from 'react';
import type { ItemFields } from '../../shared/records/item';

interface ConfirmedDate {
  expiresAt: string;
  /** Undefined when the package does not say. */
  expiryKind: ItemFields['expiryKind'];
}

export type DateHandler = (date: ConfirmedDate) => void;

/** Passes a callback from `ReadDateButton` to the Read date screen, because route params must be serializable. */
export const DateHandlerContext = createContext<RefObject<DateHandler | null>>({
  current: null,
});
