import { useEffect, useRef, type EffectCallback } from 'react';

/** Runs the `effect` of the first render once, and its cleanup on unmount. */
export function useMountEffect(effect: EffectCallback): void {
  const effectRef = useRef(effect);
  useEffect(() => effectRef.current(), []);
}
