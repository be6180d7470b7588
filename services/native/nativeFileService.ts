import {
  errorCodes,
  isErrorWithCode,
  keepLocalCopy,
  pick,
  type DocumentPickerResponse,
} from '@react-native-documents/picker';
import { fromByteArray } from 'base64-js';
import { strToU8 } from 'fflate';
import { Platform } from 'react-native';
import BlobUtil from 'react-native-blob-util';
import {
  REPLACEMENT_CHARACTER,
  validateEncoding,
  type FilePickResult,
  type FileService,
  type TablePickResult,
} from '../device/fileService';
import { convertFileUrlToPath, convertPathToFileUrl } from './fileUrls';

/** Uniform type identifiers on iOS and MIME types on Android. */
interface FileTypes {
  ios: string[];
  android: string[];
}

// An Android provider reports application/octet-stream for an extension that it does not know.
const JSON_FILE_TYPES: FileTypes = {
  ios: ['public.json'],
  android: ['application/json', 'application/octet-stream'],
};
const TABLE_FILE_TYPES: FileTypes = {
  ios: [
    'public.comma-separated-values-text',
    'public.tab-separated-values-text',
    'public.plain-text',
  ],
  android: [
    'text/csv',
    'text/comma-separated-values',
    'text/tab-separated-values',
    'text/plain',
    'application/csv',
    // Windows uploads a .csv file with this type when Excel is installed.
    'application/vnd.ms-excel',
    'application/octet-stream',
  ],
};

/** react-native-share's Android FileProvider exposes CacheDir but not DocumentDir. */
function getExportDirectory(): string {
  return `${BlobUtil.fs.dirs.CacheDir}/exports`;
}

/** Resolves null when the user cancels. */
async function pickDocument(
  fileTypes: FileTypes,
): Promise<DocumentPickerResponse | null> {
  try {
    const [pickedDocument] = await pick({
      type: Platform.OS === 'ios' ? fileTypes.ios : fileTypes.android,
    });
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

/** Returns the copy's path. */
async function copyDocumentToCache(uri: string): Promise<string> {
  const [localCopy] = await keepLocalCopy({
    files: [{ uri, fileName: 'import.txt' }],
    destination: 'cachesDirectory',
  });
  if (localCopy.status === 'error') {
    throw new Error(`keepLocalCopy failed: ${localCopy.copyError}`);
  }
  return convertFileUrlToPath(localCopy.localUri);
}

async function readTextFile(path: string): Promise<string> {
  // For invalid UTF-8, Android substitutes replacement characters and iOS resolves without a value.
  const text: unknown = await BlobUtil.fs.readFile(path, 'utf8');
  return typeof text === 'string' ? text : REPLACEMENT_CHARACTER;
}

async function pickTextFile(
  fileTypes: FileTypes,
  maxByteCount: number,
): Promise<FilePickResult> {
  const pickedDocument = await pickDocument(fileTypes);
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
    return size > maxByteCount
      ? { status: 'too_large' }
      : { status: 'picked', text: await readTextFile(path) };
  } finally {
    await BlobUtil.fs.unlink(path);
  }
}

export class NativeFileService implements FileService {
  async writeCacheFile(fileName: string, text: string): Promise<string> {
    const path = `${getExportDirectory()}/${fileName}`;
    // Passed as bytes because NSString drops a leading byte order mark, which Excel needs in a CSV file.
    await BlobUtil.fs.writeFile(path, fromByteArray(strToU8(text)), 'base64');
    return convertPathToFileUrl(path);
  }

  async clearCacheFiles(): Promise<void> {
    const exportDirectory = getExportDirectory();
    if (await BlobUtil.fs.exists(exportDirectory)) {
      await BlobUtil.fs.unlink(exportDirectory);
    }
  }

  pickJsonFile(maxByteCount: number): Promise<FilePickResult> {
    return pickTextFile(JSON_FILE_TYPES, maxByteCount);
  }

  async pickTableFile(maxByteCount: number): Promise<TablePickResult> {
    return validateEncoding(await pickTextFile(TABLE_FILE_TYPES, maxByteCount));
  }
}
