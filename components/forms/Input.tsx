import { createContext, useContext, type ReactElement, type Ref } from 'react';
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

/** True while the window of an input cannot show the keyboard yet. */
export const IsAutoFocusDeferredContext = createContext(false);

/** A themed `TextInput` without a label or border. */
export default function Input({
  variant = 'regular',
  autoFocus = false,
  ...inputProps
}: InputProps): ReactElement {
  const palette = usePalette();
  const colorScheme = useActiveColorScheme();
  const isDeferred = useContext(IsAutoFocusDeferredContext) && autoFocus;
  return (
    <TextInput
      // autoFocus applies only on mount, so the key remounts the input when the deferral ends.
      key={isDeferred ? 'deferred' : 'ready'}
      autoFocus={autoFocus && !isDeferred}
      // iOS scrolls the enclosing view to the caret only when the input does not scroll itself.
      scrollEnabled={!inputProps.multiline}
      keyboardAppearance={colorScheme}
      cursorColor={palette.primary}
      placeholderTextColor={palette.textMuted}
      maxFontSizeMultiplier={MAX_FONT_SCALE}
      style={[INPUT_STYLES[variant], { color: palette.text }]}
      {...inputProps}
    />
  );
}
