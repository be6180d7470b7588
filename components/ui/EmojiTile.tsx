import type { ReactElement } from 'react';
import { Text, View } from 'react-native';
import { usePalette } from '../../hooks/useTheme';
import { TONES, type Tone } from '../../theme/tones';

interface EmojiTileProps {
  emoji: string;
  tone?: Tone;
  /** The side length in points. */
  size?: number;
}

const RADIUS_RATIO = 0.3;
const FONT_SIZE_RATIO = 0.56;

export default function EmojiTile({
  emoji,
  tone = 'neutral',
  size = 46,
}: EmojiTileProps): ReactElement {
  const palette = usePalette();
  return (
    <View
      aria-hidden
      className="items-center justify-center"
      style={{
        width: size,
        height: size,
        borderRadius: size * RADIUS_RATIO,
        backgroundColor: palette[TONES[tone].background],
      }}
    >
      {/* Android applies the alpha of the default text color to emoji, so set an opaque color. */}
      <Text
        allowFontScaling={false}
        style={{ fontSize: size * FONT_SIZE_RATIO, color: palette.text }}
      >
        {emoji}
      </Text>
    </View>
  );
}
