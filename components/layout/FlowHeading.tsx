import type { ReactElement, ReactNode } from 'react';
import { useWindowDimensions, View } from 'react-native';
import Logo from '../ui/Logo';
import Typography from '../ui/Typography';

interface FlowHeadingProps {
  title: string;
  /** The text below the title. */
  children: ReactNode;
}

// In a shorter window, the logo would push the form under the keyboard.
const MIN_HEIGHT_FOR_LOGO = 700;

export default function FlowHeading({
  title,
  children,
}: FlowHeadingProps): ReactElement {
  const { height, fontScale } = useWindowDimensions();
  return (
    <View className="items-center gap-1.5 pb-2">
      {height / fontScale >= MIN_HEIGHT_FOR_LOGO && (
        <View className="pb-3">
          <Logo />
        </View>
      )}
      <Typography role="heading" variant="title" className="text-center">
        {title}
      </Typography>
      <Typography
        variant="bodyLarge"
        color="textMuted"
        className="w-full text-center"
      >
        {children}
      </Typography>
    </View>
  );
}
