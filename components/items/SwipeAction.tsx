import clsx from 'clsx';
import Check from 'lucide-react-native/icons/check';
import CircleX from 'lucide-react-native/icons/circle-x';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import { MAX_COMPACT_FONT_SCALE } from '../../theme/typography';
import Icon from '../ui/Icon';
import Typography from '../ui/Typography';

const VARIANTS = {
  used: {
    label: 'Used',
    icon: Check,
    color: 'onSuccess',
    className: 'bg-success',
  },
  discarded: {
    label: 'Discarded',
    icon: CircleX,
    color: 'onDanger',
    className: 'bg-danger',
  },
} as const;

interface SwipeActionProps {
  status: keyof typeof VARIANTS;
}

export default function SwipeAction({
  status,
}: SwipeActionProps): ReactElement {
  const { label, icon, color, className } = VARIANTS[status];
  return (
    <View aria-hidden className="flex-row items-center gap-2 px-6">
      {/* The background extends under the rounded corners of the row. */}
      <View className={clsx('absolute -inset-x-4 inset-y-0', className)} />
      <Icon icon={icon} color={color} />
      <Typography
        variant="button"
        color={color}
        maxFontSizeMultiplier={MAX_COMPACT_FONT_SCALE}
      >
        {label}
      </Typography>
    </View>
  );
}
