import {
  validateEncoding,
  type FilePickResult,
  type FileService,
  type TablePickResult,
} from '../../services/device/fileService';

export class FakeFileService implements FileService {
  /** The text of each cache file, by file URL. */
  readonly cacheFiles = new Map<string, string>();
  /** The content of the file that the picker returns; null cancels the picker. */
  pickedFileText: string | null = null;

  async writeCacheFile(fileName: string, text: string): Promise<string> {
    const fileUrl = `file:///cache/${fileName}`;
    this.cacheFiles.set(fileUrl, text);
    return fileUrl;
  }

  async clearCacheFiles(): Promise<void> {
    this.cacheFiles.clear();
  }

  pickJsonFile(maxByteCount: number): Promise<FilePickResult> {
    return this.pickTextFile(maxByteCount, ['.json']);
  }

  async pickTableFile(maxByteCount: number): Promise<TablePickResult> {
    return validateEncoding(
      await this.pickTextFile(maxByteCount, ['.csv', '.tsv', '.txt']),
    );
  }

  readCacheFile(fileUrl: string): string {
    const text = this.cacheFiles.get(fileUrl);
    if (text === undefined) {
      throw new Error(`No cache file exists at fileUrl ${fileUrl}`);
    }
    return text;
  }

  protected async pickTextFile(
    maxByteCount: number,
    _extensions: string[],
  ): Promise<FilePickResult> {
    if (this.pickedFileText === null) {
      return { status: 'cancelled' };
    }
    return new Blob([this.pickedFileText]).size > maxByteCount
      ? { status: 'too_large' }
      : { status: 'picked', text: this.pickedFileText };
  }
}
