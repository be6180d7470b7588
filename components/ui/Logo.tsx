import type { ReactElement } from 'react';
import { View } from 'react-native';
import Svg, { G, Path, Rect } from 'react-native-svg';
import { PALETTES } from '../../theme/palette';

interface LogoProps {
  size?: number;
}

// The logo has the same colors in both themes.
const BLUE = PALETTES.light.primary;
const CREAM = PALETTES.light.background;
const GOLD = PALETTES.dark.warning;

export default function Logo({ size = 64 }: LogoProps): ReactElement {
  return (
    <View aria-hidden>
      <Svg width={size} height={size} viewBox="0 0 1024 1024">
        <Rect width={1024} height={1024} rx={232} fill={BLUE} />
        <Rect x={298} y={184} width={428} height={96} rx={36} fill={GOLD} />
        <Path
          fill={CREAM}
          d="M334 308h356c0 50 92 62 92 168v228a136 136 0 0 1-136 136H378a136 136 0 0 1-136-136V476c0-106 92-118 92-168z"
        />
        <G transform="translate(450 696) rotate(43)" strokeLinecap="round">
          <Path
            fill="none"
            stroke={BLUE}
            strokeWidth={56}
            strokeLinejoin="round"
            d="M-132 0H0v-116"
          />
          <Path
            fill={BLUE}
            d="M0-76c-116-44-112-174 0-274 112 100 116 230 0 274z"
          />
          <Path fill="none" stroke={CREAM} strokeWidth={18} d="M0-138v-104" />
        </G>
      </Svg>
    </View>
  );
}
