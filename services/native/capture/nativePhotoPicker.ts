import { launchImageLibrary } from 'react-native-image-picker';
import type { PhotoPicker } from '../../device/photoPicker';
import { runWithTemporaryPhotos } from './photoFiles';

export class NativePhotoPicker implements PhotoPicker {
  async pickPhotos<Result>(
    maxPhotoCount: number,
    processPhotos: (photoUrls: string[]) => Promise<Result>,
  ): Promise<Result | null> {
    const {
      assets = [],
      errorCode,
      errorMessage,
    } = await launchImageLibrary({
      mediaType: 'photo',
      selectionLimit: maxPhotoCount,
    });
    if (errorCode) {
      throw new Error(
        `launchImageLibrary failed with errorCode ${errorCode}: ${errorMessage}`,
      );
    }

    const photoUrls = assets.flatMap(asset => asset.uri ?? []);
    if (photoUrls.length === 0) {
      return null;
    }
    // Without the system photo picker, Android opens a document picker that ignores selectionLimit.
    return runWithTemporaryPhotos(photoUrls, () =>
      processPhotos(photoUrls.slice(0, maxPhotoCount)),
    );
  }
}
