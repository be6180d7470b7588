import { Platform } from 'react-native';
import BlobUtil from 'react-native-blob-util';
import { convertFileUrlToPath } from '../fileUrls';
import { nativeLogger } from '../nativeLogger';

const PHOTO_FILE_PATTERN = /\.(avif|bmp|dng|gif|hei[cf]|jpg|png|tiff?|webp)$/;

/** Never rejects; `deleteOrphanedPhotos` retries at the next launch. */
async function deleteFiles(paths: string[]): Promise<void> {
  for (const path of paths) {
    try {
      await BlobUtil.fs.unlink(path);
    } catch (error) {
      nativeLogger.logError('deleteFiles', error);
    }
  }
}

/** Runs `operation`, then deletes the files at `photoUrls`, also when it rejects. */
export async function runWithTemporaryPhotos<Result>(
  photoUrls: string[],
  operation: () => Promise<Result>,
): Promise<Result> {
  try {
    return await operation();
  } finally {
    await deleteFiles(photoUrls.map(convertFileUrlToPath));
  }
}

/** Returns the directory that the camera and the photo picker write to. */
function getPhotoDirectory(): string {
  const { CacheDir, DocumentDir } = BlobUtil.fs.dirs;
  // blob-util has no constant for NSTemporaryDirectory.
  return Platform.OS === 'ios' ? `${DocumentDir}/../tmp` : CacheDir;
}

/** Deletes the photos of a process that was terminated while using them. Call it only at launch. */
export async function deleteOrphanedPhotos(): Promise<void> {
  const directory = getPhotoDirectory();
  try {
    const fileNames = await BlobUtil.fs.ls(directory);
    await deleteFiles(
      fileNames
        .filter(fileName => PHOTO_FILE_PATTERN.test(fileName))
        .map(fileName => `${directory}/${fileName}`),
    );
  } catch (error) {
    nativeLogger.logError('deleteOrphanedPhotos', error);
  }
}
