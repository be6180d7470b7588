import type { ReactElement } from 'react';
import { View } from 'react-native';
import Typography from '../../components/ui/Typography';
import { useAnnouncement } from '../../hooks/useAnnouncement';

interface TableHeadingProps {
  title: string;
  message: string;
}

/** States the outcome of parsing, and announces it to a screen reader. */
export default function TableHeading({
  title,
  message,
}: TableHeadingProps): ReactElement {
  useAnnouncement(`${title}\n${message}`);
  return (
    <View className="gap-1">
      <Typography role="heading" variant="titleSmall">
        {title}
      </Typography>
      <Typography color="textMuted">{message}</Typography>
    </View>
  );
}
