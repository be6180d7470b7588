export type FilePickResult =
  | { status: 'picked'; text: string }
  | { status: 'cancelled' }
  | { status: 'too_large' };

/** `not_utf8` covers other text encodings and binary files, such as an Excel workbook. */
export type TablePickResult = FilePickResult | { status: 'not_utf8' };

export interface FileService {
  /** Writes UTF-8 text to the cache directory and returns its `file://` URL. */
  writeCacheFile(fileName: string, text: string): Promise<string>;
  /** Deletes every file that `writeCacheFile` wrote. */
  clearCacheFiles(): Promise<void>;
  /** Opens the system picker. A file larger than `maxByteCount` is not read. */
  pickJsonFile(maxByteCount: number): Promise<FilePickResult>;
  /** Like `pickJsonFile`, for a CSV or TSV file. The text can start with a byte order mark. */
  pickTableFile(maxByteCount: number): Promise<TablePickResult>;
}

/** What a decoder substitutes for bytes that are not valid UTF-8. */
export const REPLACEMENT_CHARACTER = '\uFFFD';

export function validateEncoding(result: FilePickResult): TablePickResult {
  return result.status === 'picked' &&
    result.text.includes(REPLACEMENT_CHARACTER)
    ? { status: 'not_utf8' }
    : result;
}
