export type FilePickResult =
  | { status: 'picked'; text: string }
  | { status: 'cancelled' }
  | { status: 'too_large' };

export interface FileService {
  /** Writes UTF-8 text to the cache directory and returns its `file://` URL. */
  writeCacheFile(fileName: string, text: string): Promise<string>;
  /** Deletes every file that `writeCacheFile` wrote. */
  clearCacheFiles(): Promise<void>;
  /** Opens the system picker. A file larger than `maxByteCount` is not read. */
  pickJsonFile(maxByteCount: number): Promise<FilePickResult>;
}
