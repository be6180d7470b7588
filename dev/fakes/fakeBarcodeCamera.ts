import type { BarcodeCameraViewProps } from '../../services/device/nativeViews';
import { FakeNativeView } from './fakeNativeView';

export class FakeBarcodeCamera extends FakeNativeView<BarcodeCameraViewProps> {
  /** Reports one frame that contains the code. An inactive camera reports no frames. */
  emitCode(value: string, codeType = 'ean-13'): void {
    const { isActive, onCodesScanned } = this.getProps();
    if (isActive) {
      onCodesScanned([{ value, codeType }]);
    }
  }

  emitUnavailable(): void {
    this.getProps().onUnavailable();
  }
}
