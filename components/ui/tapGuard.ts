export interface Tap {
  /** Changes when the control changes its meaning. */
  controlId: string;
  /** The time since the control appeared or changed its meaning. */
  controlAgeMs: number;
  pageX: number;
  pageY: number;
  timestampMs: number;
}

export const DOUBLE_TAP_INTERVAL_MS = 500;
export const NEW_CONTROL_RADIUS = 40;
// Under half of a 44 pt target, so that a tap on an adjacent control is outside it.
const MOVED_CONTROL_RADIUS = 20;

function isAccidentalTap(tap: Tap, previousTap: Tap): boolean {
  if (tap.controlId === previousTap.controlId) {
    return false;
  }
  const distance = Math.hypot(
    tap.pageX - previousTap.pageX,
    tap.pageY - previousTap.pageY,
  );
  const intervalMs = tap.timestampMs - previousTap.timestampMs;
  const hasControlAppeared =
    tap.controlAgeMs < DOUBLE_TAP_INTERVAL_MS && distance < NEW_CONTROL_RADIUS;
  const hasControlMoved =
    intervalMs < DOUBLE_TAP_INTERVAL_MS && distance < MOVED_CONTROL_RADIUS;
  return hasControlAppeared || hasControlMoved;
}

/** Rejects a tap on a control that has just appeared at, or moved to, the position of the previous tap. */
export class TapGuard {
  private previousTap: Tap | null = null;

  /** Records `tap`, and returns false when its control must ignore it. */
  acceptTap(tap: Tap): boolean {
    if (this.previousTap && isAccidentalTap(tap, this.previousTap)) {
      // Restarts the interval for the same controlId, so that a third tap is rejected too.
      this.previousTap = { ...tap, controlId: this.previousTap.controlId };
      return false;
    }
    this.previousTap = tap;
    return true;
  }
}
