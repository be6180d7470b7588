import uuid from 'react-native-uuid';

/** Returns a version 4 UUID. It comes from Math.random, so it must not be used as a secret. */
export function generateId(): string {
  return uuid.v4();
}
