import type { ReactElement, Ref } from 'react';
import { TextInput, type TextInputProps } from 'react-native';
import { useActiveColorScheme, usePalette } from '../../hooks/useTheme';
import {
  INPUT_STYLES,
  MAX_FONT_SCALE,
  type InputVariant,
} from '../../theme/typography';

export interface InputProps extends Omit<TextInputProps, 'style'> {
  variant?: InputVariant;
  ref?: Ref<TextInput>;
}

/** A themed `TextInput` without a label or border. */
export default function Input({
  variant = 'regular',
  ...inputProps
}: InputProps): ReactElement {
  const palette = usePalette();
  const colorScheme = useActiveColorScheme();
  return (
    <TextInput
      keyboardAppearance={colorScheme}
      cursorColor={palette.primary}
      placeholderTextColor={palette.textMuted}
      maxFontSizeMultiplier={MAX_FONT_SCALE}
      style={[INPUT_STYLES[variant], { color: palette.text }]}
      {...inputProps}
    />
  );
}
