import type { ReactElement } from 'react';
import type { DatePickerViewProps } from '../../../services/device/nativeViews';

// While a year is being typed, the input reports years such as 0002.
const MIN_DATE = '1900-01-01';
const MAX_DATE = '9999-12-31';

/** Behaves like the inline iOS picker: it reports each valid selection and stays open. */
export default function PreviewDatePickerView({
  mode,
  value,
  maximumDate = MAX_DATE,
  colorScheme,
  accentColor,
  accessibilityLabel,
  onChange,
}: DatePickerViewProps): ReactElement {
  return (
    <input
      className="date-picker-view"
      style={{ colorScheme, color: accentColor }}
      type={mode}
      aria-label={accessibilityLabel}
      defaultValue={value}
      required
      {...(mode === 'date' && { min: MIN_DATE, max: maximumDate })}
      onChange={({ target }) => {
        if (target.validity.valid) {
          onChange(target.value);
        }
      }}
    />
  );
}
