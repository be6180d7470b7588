import Check from 'lucide-react-native/icons/check';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import Icon from './Icon';
import Typography from './Typography';

interface SuccessNoteProps {
  message: string;
}

/** Replaces a button whose action is complete. */
export default function SuccessNote({
  message,
}: SuccessNoteProps): ReactElement {
  return (
    <View className="min-h-11 flex-row items-center justify-center gap-1.5">
      <Icon icon={Check} size={18} color="success" />
      <Typography variant="bodyStrong" color="success" className="shrink">
        {message}
      </Typography>
    </View>
  );
}
