import uuid from 'react-native-uuid';
import { v5 } from 'uuid';

/** Returns a version 4 UUID. It comes from Math.random, so it must not be used as a secret. */
export function generateId(): string {
  return uuid.v4();
}

/** Returns the same id for the same arguments, so that two devices that create one record agree on its id. */
export function deriveId(parentId: string, name: string): string {
  return v5(`${parentId}/${name}`, v5.URL);
}
