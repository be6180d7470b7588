import type { PhotoPicker } from '../../../services/device/photoPicker';
import { ObservableValue } from '../../fakes/observableValue';
import { openFileChooser } from '../device/browserFiles';
import { runWithObjectUrls } from './runWithObjectUrls';
import { createSamplePhoto, type SamplePhotoName } from './samplePhotos';

/** `upload` opens the browser's file chooser, and `longReceipt` is both of its photos. */
export type PhotoSelection =
  SamplePhotoName | 'upload' | 'longReceipt' | 'cancel';

async function loadPhotos(
  selection: PhotoSelection,
  maxPhotoCount: number,
): Promise<Blob[]> {
  switch (selection) {
    case 'cancel':
      return [];
    case 'upload':
      return openFileChooser({
        accept: 'image/*',
        multiple: maxPhotoCount > 1,
      });
    case 'longReceipt':
      return Promise.all([
        createSamplePhoto('longReceiptTop'),
        createSamplePhoto('longReceiptBottom'),
      ]);
    default:
      return [await createSamplePhoto(selection)];
  }
}

export class BrowserPhotoPicker implements PhotoPicker {
  readonly selection = new ObservableValue<PhotoSelection>('upload');

  async pickPhotos<Result>(
    maxPhotoCount: number,
    processPhotos: (photoUrls: string[]) => Promise<Result>,
  ): Promise<Result | null> {
    const photos = await loadPhotos(this.selection.getValue(), maxPhotoCount);
    return photos.length === 0
      ? null
      : runWithObjectUrls(photos.slice(0, maxPhotoCount), processPhotos);
  }
}
