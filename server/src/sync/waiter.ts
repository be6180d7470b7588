import type { Caller } from '../auth/caller';
import { hashSecret } from '../common/tokens';
import type { HouseholdChange } from '../households/household-changes';

/** Includes the session, so that a member cannot hide a push from a device by sending its `installationId`. */
export function getDeviceKey(
  { tokenHash }: Caller,
  installationId?: string,
): string | undefined {
  return installationId && hashSecret(`${tokenHash}:${installationId}`);
}

/** `cancelled` means that the client disconnected or the server is stopping. */
type EndReason = 'timeout' | 'cancelled';

/** The state of one open `GET /sync/wait` request. */
export class Waiter {
  /** Set once the request must reply, even without a change. */
  endReason?: EndReason;
  private resolveWakeUp?: () => void;

  constructor(
    /** The device has every change up to this sequence number. */
    public cursor: number,
    private readonly deviceKey?: string,
  ) {}

  /** Resolves at the next call of `wakeUp`. */
  waitForWakeUp(): Promise<void> {
    return new Promise(resolve => {
      this.resolveWakeUp = resolve;
    });
  }

  wakeUp(): void {
    this.resolveWakeUp?.();
  }

  endWait(reason: EndReason): void {
    this.endReason = reason;
    this.wakeUp();
  }

  /** Skips the device's own push if it directly follows `cursor`, and wakes up for any other change. */
  handleChange({ push }: HouseholdChange): void {
    if (
      push &&
      push.deviceKey === this.deviceKey &&
      push.previousSequence === this.cursor
    ) {
      this.cursor = push.lastSequence;
    } else {
      this.wakeUp();
    }
  }
}
