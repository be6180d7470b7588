import UserRound from 'lucide-react-native/icons/user-round';
import type { ReactElement } from 'react';
import { Text, View } from 'react-native';
import { TEXT_STYLES } from '../../theme/typography';
import IconCircle from './IconCircle';

interface AvatarProps {
  /** Omit it for the current user, who is shown as an icon. */
  name?: string;
  size?: number;
}

const FONT_SIZE_RATIO = 0.42;

export default function Avatar({ name, size = 44 }: AvatarProps): ReactElement {
  if (!name) {
    return <IconCircle icon={UserRound} size={size} />;
  }
  // Array.from splits by code point, so a surrogate pair stays intact.
  const [initial] = Array.from(name.toUpperCase());
  return (
    <View
      aria-hidden
      className="items-center justify-center rounded-full bg-successMuted"
      style={{ width: size, height: size }}
    >
      <Text
        allowFontScaling={false}
        className="text-success"
        style={{
          fontFamily: TEXT_STYLES.heading.fontFamily,
          fontSize: size * FONT_SIZE_RATIO,
        }}
      >
        {initial}
      </Text>
    </View>
  );
}
