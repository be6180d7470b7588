import type { LucideIcon } from 'lucide-react-native';
import type { ReactElement } from 'react';
import type { Tone } from '../../theme/tones';
import { MAX_COMPACT_FONT_SCALE } from '../../theme/typography';
import IconCircle from './IconCircle';
import Pressable from './Pressable';
import Typography from './Typography';

interface CaptionedIconButtonProps {
  label: string;
  icon: LucideIcon;
  tone?: Tone;
  onPress: () => void;
}

/** A round icon above its label. Siblings in a row share its width equally. */
export default function CaptionedIconButton({
  label,
  icon,
  tone,
  onPress,
}: CaptionedIconButtonProps): ReactElement {
  return (
    <Pressable
      role="button"
      aria-label={label}
      onPress={() => onPress()}
      className="flex-1 items-center gap-1.5 active:opacity-60"
    >
      <IconCircle icon={icon} tone={tone} />
      <Typography
        variant="captionStrong"
        maxFontSizeMultiplier={MAX_COMPACT_FONT_SCALE}
        className="text-center"
      >
        {label}
      </Typography>
    </Pressable>
  );
}
