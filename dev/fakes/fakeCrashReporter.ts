import type { CrashReporter } from '../../services/device/crashReporter';

export class FakeCrashReporter implements CrashReporter {
  readonly reportedErrors: Error[] = [];

  reportCrash(error: Error): void {
    this.reportedErrors.push(error);
  }
}
