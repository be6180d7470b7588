import { useEffect, useState } from 'react';

export const FREEZE_DURATION_MS = 1500;

interface FrozenValue<Value> {
  value: Value;
  /** Keeps `value` unchanged until `FREEZE_DURATION_MS` after the last call. */
  freezeValue: () => void;
  /** Restarts the timeout if `value` is frozen. */
  extendFreeze: () => void;
}

/** Follows `currentValue` except during a series of taps, so that a layout built from it does not move under a finger. */
export function useFrozenValue<Value>(currentValue: Value): FrozenValue<Value> {
  const [snapshot, setSnapshot] = useState<{ value: Value } | null>(null);
  const value = snapshot ? snapshot.value : currentValue;

  // Each new snapshot object restarts the timeout.
  useEffect(() => {
    if (!snapshot) {
      return undefined;
    }
    const timer = setTimeout(() => setSnapshot(null), FREEZE_DURATION_MS);
    return () => clearTimeout(timer);
  }, [snapshot]);

  return {
    value,
    freezeValue: () => setSnapshot({ value }),
    extendFreeze: () => setSnapshot(snapshot && { value }),
  };
}
