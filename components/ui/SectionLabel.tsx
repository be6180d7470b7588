import clsx from 'clsx';
import type { ReactElement, ReactNode } from 'react';
import { View } from 'react-native';
import Typography from './Typography';

interface SectionLabelProps {
  title: string;
  detail?: string;
  trailing?: ReactNode;
  className?: string;
}

export default function SectionLabel({
  title,
  detail,
  trailing,
  className,
}: SectionLabelProps): ReactElement {
  return (
    <View className={clsx('flex-row items-center gap-3', className)}>
      <Typography
        role="heading"
        variant="label"
        color="textMuted"
        className="shrink grow"
      >
        {title}
      </Typography>
      {detail !== undefined && (
        <Typography
          variant="caption"
          color="textMuted"
          className="shrink text-right"
        >
          {detail}
        </Typography>
      )}
      {trailing}
    </View>
  );
}
