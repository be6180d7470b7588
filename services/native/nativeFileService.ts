import {
  errorCodes,
  isErrorWithCode,
  keepLocalCopy,
  pick,
  types,
  type DocumentPickerResponse,
} from '@react-native-documents/picker';
import { Platform } from 'react-native';
import BlobUtil from 'react-native-blob-util';
import type { FilePickResult, FileService } from '../device/fileService';

/** react-native-share's Android FileProvider exposes CacheDir but not DocumentDir. */
function getExportDirectory(): string {
  return `${BlobUtil.fs.dirs.CacheDir}/exports`;
}

/** Resolves null when the user cancels. */
async function pickJsonDocument(): Promise<DocumentPickerResponse | null> {
  // Some Android document providers report a .json file as application/octet-stream.
  const fileTypes =
    Platform.OS === 'android'
      ? [types.json, 'application/octet-stream']
      : [types.json];
  try {
    const [pickedDocument] = await pick({ type: fileTypes });
    return pickedDocument;
  } catch (error) {
    if (
      isErrorWithCode(error) &&
      error.code === errorCodes.OPERATION_CANCELED
    ) {
      return null;
    }
    throw error;
  }
}

/** Returns the copy's path. blob-util takes a decoded path, not a `file://` URL. */
async function copyDocumentToCache(uri: string): Promise<string> {
  const [localCopy] = await keepLocalCopy({
    files: [{ uri, fileName: 'import.json' }],
    destination: 'cachesDirectory',
  });
  if (localCopy.status === 'error') {
    throw new Error(`keepLocalCopy failed: ${localCopy.copyError}`);
  }
  return decodeURIComponent(localCopy.localUri.replace(/^file:\/\//, ''));
}

export class NativeFileService implements FileService {
  async writeCacheFile(fileName: string, text: string): Promise<string> {
    const path = `${getExportDirectory()}/${fileName}`;
    await BlobUtil.fs.writeFile(path, text, 'utf8');
    return `file://${encodeURI(path)}`;
  }

  async clearCacheFiles(): Promise<void> {
    const exportDirectory = getExportDirectory();
    if (await BlobUtil.fs.exists(exportDirectory)) {
      await BlobUtil.fs.unlink(exportDirectory);
    }
  }

  async pickJsonFile(maxByteCount: number): Promise<FilePickResult> {
    const pickedDocument = await pickJsonDocument();
    if (pickedDocument === null) {
      return { status: 'cancelled' };
    }
    if (pickedDocument.size !== null && pickedDocument.size > maxByteCount) {
      return { status: 'too_large' };
    }

    const path = await copyDocumentToCache(pickedDocument.uri);
    try {
      // A document provider can omit the size, so check the copy as well.
      const { size } = await BlobUtil.fs.stat(path);
      if (size > maxByteCount) {
        return { status: 'too_large' };
      }
      return {
        status: 'picked',
        text: String(await BlobUtil.fs.readFile(path, 'utf8')),
      };
    } finally {
      await BlobUtil.fs.unlink(path);
    }
  }
}
