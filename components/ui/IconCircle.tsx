import type { LucideIcon } from 'lucide-react-native';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import { usePalette } from '../../hooks/useTheme';
import { TONES, type Tone } from '../../theme/tones';
import Icon from './Icon';

interface IconCircleProps {
  icon: LucideIcon;
  tone?: Tone;
  /** The diameter in points. */
  size?: number;
}

const ICON_SIZE_RATIO = 0.46;
const MIN_ICON_SIZE = 14;

export default function IconCircle({
  icon,
  tone = 'primary',
  size = 44,
}: IconCircleProps): ReactElement {
  const { background, foreground } = TONES[tone];
  const backgroundColor = usePalette()[background];
  const iconSize = Math.max(MIN_ICON_SIZE, Math.round(size * ICON_SIZE_RATIO));
  return (
    <View
      className="items-center justify-center rounded-full"
      style={{ width: size, height: size, backgroundColor }}
    >
      <Icon icon={icon} size={iconSize} color={foreground} />
    </View>
  );
}
