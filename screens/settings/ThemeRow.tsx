import Moon from 'lucide-react-native/icons/moon';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import ListRow from '../../components/ui/ListRow';
import SegmentedControl from '../../components/ui/SegmentedControl';
import type { ThemePreference } from '../../domain/device/preferences';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { useIsCompactLayout } from '../../hooks/useIsCompactLayout';
import { selectThemePreference } from '../../store/device/deviceSelectors';
import { updatePreferences } from '../../store/device/deviceThunks';

const THEME_OPTIONS: { value: ThemePreference; label: string }[] = [
  { value: 'system', label: 'System' },
  { value: 'light', label: 'Light' },
  { value: 'dark', label: 'Dark' },
];

export default function ThemeRow(): ReactElement {
  const dispatch = useAppDispatch();
  const currentPreference = useAppSelector(selectThemePreference);
  const isCompactLayout = useIsCompactLayout();
  const [saveThemePreference] = useAsyncAction(
    (themePreference: ThemePreference) =>
      dispatch(updatePreferences({ themePreference })),
  );
  const control = (
    <SegmentedControl
      label="Theme"
      isStretched={isCompactLayout}
      options={THEME_OPTIONS}
      value={currentPreference}
      onChange={saveThemePreference}
    />
  );

  if (isCompactLayout) {
    return (
      <View className="pb-3">
        <ListRow icon={Moon} title="Theme" />
        {control}
      </View>
    );
  }
  return (
    <ListRow
      icon={Moon}
      title="Theme"
      trailing={<View className="py-2">{control}</View>}
    />
  );
}
