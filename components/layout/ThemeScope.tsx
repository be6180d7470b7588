import { vars } from 'nativewind';
import type { ReactElement, ReactNode } from 'react';
import { View } from 'react-native';
import { ColorSchemeContext } from '../../hooks/useTheme';
import { PALETTES, type ColorScheme, type Palette } from '../../theme/palette';

interface ThemeScopeProps {
  colorScheme: ColorScheme;
  children: ReactNode;
}

function formatRgbChannels(hexColor: string): string {
  return [1, 3, 5]
    .map(offset => parseInt(hexColor.slice(offset, offset + 2), 16))
    .join(' ');
}

function createColorVariables(palette: Palette): ReturnType<typeof vars> {
  return vars(
    Object.fromEntries(
      Object.entries(palette).map(([token, hexColor]) => [
        `--color-${token}`,
        formatRgbChannels(hexColor),
      ]),
    ),
  );
}

const COLOR_VARIABLES = {
  light: createColorVariables(PALETTES.light),
  dark: createColorVariables(PALETTES.dark),
};

/** Fills its parent and applies one palette to the class names and `usePalette` calls below it. */
export default function ThemeScope({
  colorScheme,
  children,
}: ThemeScopeProps): ReactElement {
  return (
    <ColorSchemeContext value={colorScheme}>
      <View className="flex-1" style={COLOR_VARIABLES[colorScheme]}>
        {children}
      </View>
    </ColorSchemeContext>
  );
}
