import type { ReactElement } from 'react';
import { useServices } from '../../hooks/useServices';
import { useActiveColorScheme, usePalette } from '../../hooks/useTheme';
import type { DatePickerViewProps } from '../../services/device/nativeViews';

type DatePickerProps = Omit<DatePickerViewProps, 'colorScheme' | 'accentColor'>;

/** The system date or time picker in the active theme. */
export default function DatePicker(props: DatePickerProps): ReactElement {
  const { DatePickerView } = useServices();
  const colorScheme = useActiveColorScheme();
  const palette = usePalette();
  return (
    <DatePickerView
      {...props}
      colorScheme={colorScheme}
      accentColor={palette.primary}
    />
  );
}
