import type { ReactElement } from 'react';
import { useAppSelector } from '../../hooks/useAppStore';
import { useServices } from '../../hooks/useServices';
import { useActiveColorScheme, usePalette } from '../../hooks/useTheme';
import type { DatePickerViewProps } from '../../services/device/nativeViews';
import { selectRegion } from '../../store/device/regionSelectors';

type DatePickerProps = Omit<DatePickerViewProps, 'colorScheme' | 'accentColor'>;

/** The system date or time picker in the active theme. */
export default function DatePicker(props: DatePickerProps): ReactElement {
  const { DatePickerView } = useServices();
  const colorScheme = useActiveColorScheme();
  const palette = usePalette();
  const { uses24HourClock } = useAppSelector(selectRegion);
  return (
    <DatePickerView
      {...props}
      uses24HourClock={uses24HourClock}
      colorScheme={colorScheme}
      accentColor={palette.primary}
    />
  );
}
