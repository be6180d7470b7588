import { formatLogEntry, type Logger } from '../device/logger';

export const nativeLogger: Logger = {
  logError: (operationName, error) =>
    console.info(formatLogEntry(operationName, error)),
};
