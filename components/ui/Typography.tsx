import type { ReactElement } from 'react';
import { Text, type TextProps } from 'react-native';
import { usePalette } from '../../hooks/useTheme';
import type { ColorToken } from '../../theme/palette';
import {
  MAX_FONT_SCALE,
  TEXT_STYLES,
  type TextVariant,
} from '../../theme/typography';

interface TypographyProps extends Omit<TextProps, 'style'> {
  variant?: TextVariant;
  color?: ColorToken;
}

export default function Typography({
  variant = 'body',
  color = 'text',
  ...textProps
}: TypographyProps): ReactElement {
  const palette = usePalette();
  return (
    <Text
      maxFontSizeMultiplier={MAX_FONT_SCALE}
      style={[TEXT_STYLES[variant], { color: palette[color] }]}
      {...textProps}
    />
  );
}
