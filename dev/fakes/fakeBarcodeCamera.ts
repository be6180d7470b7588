import type {
  BarcodeCameraViewProps,
  CameraHandle,
  CameraUnavailableReason,
} from '../../services/device/nativeViews';
import { FakeNativeView } from './fakeNativeView';
import type { FakePhoto, FakePhotoFiles } from './fakePhotoFiles';

export class FakeBarcodeCamera
  extends FakeNativeView<BarcodeCameraViewProps>
  implements CameraHandle
{
  /** The photo that `takePhoto` captures. */
  nextPhoto: FakePhoto = [];

  constructor(private readonly photoFiles: FakePhotoFiles) {
    super();
  }

  async takePhoto<Result>(
    processPhoto: (photoUrl: string) => Promise<Result>,
  ): Promise<Result> {
    this.assertActive();
    return this.photoFiles.runWithTemporaryPhotos(
      [this.nextPhoto],
      ([photoUrl]) => processPhoto(photoUrl),
    );
  }

  assertActive(): void {
    if (!this.getProps().isActive) {
      throw new Error('takePhoto requires isActive to be true');
    }
  }

  /** Reports one frame that contains the code. An inactive camera reports no frames. */
  emitCode(value: string, codeType = 'ean-13'): void {
    const { isActive, onCodesScanned } = this.getProps();
    if (isActive) {
      onCodesScanned?.([{ value, codeType }]);
    }
  }

  emitUnavailable(reason: CameraUnavailableReason = 'failed'): void {
    this.getProps().onUnavailable(reason);
  }
}
