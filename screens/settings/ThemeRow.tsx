import Moon from 'lucide-react-native/icons/moon';
import type { ReactElement } from 'react';
import OptionRow from '../../components/forms/OptionRow';
import type { SheetOption } from '../../components/sheets/OptionSheet';
import type { ThemePreference } from '../../domain/device/preferences';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { selectThemePreference } from '../../store/device/deviceSelectors';
import { updatePreferences } from '../../store/device/deviceThunks';

const THEME_OPTIONS: SheetOption<ThemePreference>[] = [
  { value: 'system', label: 'System' },
  { value: 'light', label: 'Light' },
  { value: 'dark', label: 'Dark' },
];

export default function ThemeRow(): ReactElement {
  const dispatch = useAppDispatch();
  const currentPreference = useAppSelector(selectThemePreference);
  const [saveThemePreference] = useAsyncAction(
    (themePreference: ThemePreference) =>
      dispatch(updatePreferences({ themePreference })),
  );

  return (
    <OptionRow
      icon={Moon}
      title="Theme"
      options={THEME_OPTIONS}
      value={currentPreference}
      onSelect={saveThemePreference}
    />
  );
}
