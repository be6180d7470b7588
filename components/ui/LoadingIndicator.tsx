import type { ReactElement } from 'react';
import { ActivityIndicator, View } from 'react-native';
import { usePalette } from '../../hooks/useTheme';
import Typography from './Typography';

interface LoadingIndicatorProps {
  label: string;
}

export default function LoadingIndicator({
  label,
}: LoadingIndicatorProps): ReactElement {
  const palette = usePalette();
  return (
    <View
      aria-live="polite"
      className="grow items-center justify-center gap-4 py-10"
    >
      <ActivityIndicator aria-hidden size="large" color={palette.primary} />
      <Typography color="textMuted" className="text-center">
        {label}
      </Typography>
    </View>
  );
}
