import type { DatePickerViewProps } from '../../services/device/nativeViews';
import { FakeNativeView } from './fakeNativeView';

export class FakeDatePicker extends FakeNativeView<DatePickerViewProps> {
  /** Selects `value` and closes the picker, as OK does in Android's dialog. */
  confirmValue(value: string): void {
    const { onChange, onClose } = this.getProps();
    onChange(value);
    onClose();
  }
}
