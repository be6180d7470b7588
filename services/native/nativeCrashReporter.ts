import Bugsnag, { type Event } from '@bugsnag/react-native';
import type { CrashReporter } from '../device/crashReporter';

/** Bugsnag copies a thrown value or `cause` that is not an Error into these metadata sections. */
const THROWN_VALUE_SECTIONS = [
  'ErrorUtils globalHandler',
  'notify()',
  'error cause',
];

/** Removes text that can contain item or member names. */
function redactEvent(event: Event): void {
  for (const error of event.errors) {
    error.errorMessage = '[REDACTED]';
  }
  for (const section of THROWN_VALUE_SECTIONS) {
    event.clearMetadata(section);
  }
}

export class NativeCrashReporter implements CrashReporter {
  private renderError: Error | undefined;

  /** The native projects start Bugsnag for the same `apiKey`; without that, `Bugsnag.start` throws. */
  constructor(apiKey: string | undefined) {
    if (apiKey) {
      Bugsnag.start({ onError: event => this.filterEvent(event) });
    }
  }

  reportCrash(error: Error): void {
    if (Bugsnag.isStarted()) {
      this.renderError = error;
      Bugsnag.notify(error);
    }
  }

  /** Returns false to drop an event that is not a crash. */
  private filterEvent(event: Event): boolean {
    // Bugsnag.notify marks every event as handled.
    if (event.originalError === this.renderError) {
      event.unhandled = true;
      event.severity = 'error';
    }
    redactEvent(event);
    return event.unhandled;
  }
}
