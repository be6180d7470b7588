import type { PhotoPicker } from '../../services/device/photoPicker';
import type { FakePhoto, FakePhotoFiles } from './fakePhotoFiles';

export class FakePhotoPicker implements PhotoPicker {
  /** The photos that the user selects; an empty array cancels the picker. */
  pickedPhotos: FakePhoto[] = [];

  constructor(private readonly photoFiles: FakePhotoFiles) {}

  async pickPhotos<Result>(
    maxPhotoCount: number,
    processPhotos: (photoUrls: string[]) => Promise<Result>,
  ): Promise<Result | null> {
    if (this.pickedPhotos.length === 0) {
      return null;
    }
    return this.photoFiles.runWithTemporaryPhotos(
      this.pickedPhotos.slice(0, maxPhotoCount),
      processPhotos,
    );
  }
}
