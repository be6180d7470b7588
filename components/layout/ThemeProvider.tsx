import { colorScheme as nativeColorScheme } from 'nativewind';
import { useEffect, type ReactElement, type ReactNode } from 'react';
import { StatusBar, useColorScheme } from 'react-native';
import { useAppSelector } from '../../hooks/useAppStore';
import { selectThemePreference } from '../../store/device/deviceSelectors';
import ThemeScope from './ThemeScope';

interface ThemeProviderProps {
  children: ReactNode;
}

export default function ThemeProvider({
  children,
}: ThemeProviderProps): ReactElement {
  const preference = useAppSelector(selectThemePreference);
  const systemColorScheme = useColorScheme() === 'dark' ? 'dark' : 'light';
  const colorScheme = preference === 'system' ? systemColorScheme : preference;

  // Applies the preference to system UI, such as the Android date dialog and the share sheet.
  useEffect(() => nativeColorScheme.set(preference), [preference]);

  return (
    <ThemeScope colorScheme={colorScheme}>
      <StatusBar
        barStyle={colorScheme === 'dark' ? 'light-content' : 'dark-content'}
      />
      {children}
    </ThemeScope>
  );
}
