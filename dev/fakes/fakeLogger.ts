import { formatLogEntry, type Logger } from '../../services/device/logger';

export class FakeLogger implements Logger {
  readonly entries: string[] = [];

  logError(operationName: string, error: unknown): void {
    this.entries.push(formatLogEntry(operationName, error));
  }
}
