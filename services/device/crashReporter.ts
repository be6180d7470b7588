export interface CrashReporter {
  /** Reports a render crash that the error boundary caught, without its message. */
  reportCrash(error: Error): void;
}
