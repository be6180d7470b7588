import { useNavigation } from '@react-navigation/native';
import ChevronLeft from 'lucide-react-native/icons/chevron-left';
import X from 'lucide-react-native/icons/x';
import { useContext, type ReactElement, type ReactNode } from 'react';
import { View } from 'react-native';
import { MAX_COMPACT_FONT_SCALE } from '../../theme/typography';
import IconButton from '../ui/IconButton';
import Typography from '../ui/Typography';
import { IsDetailPaneContext } from './detailPaneContext';

const LEADING_BUTTONS = {
  back: { icon: ChevronLeft, label: 'Back' },
  close: { icon: X, label: 'Close' },
};

export interface NavigationBarProps {
  title?: string;
  subtitle?: string;
  /** Defaults to `back`, or to `none` in a detail pane. */
  leadingButton?: keyof typeof LEADING_BUTTONS | 'none';
  /** Defaults to `navigation.goBack`. */
  onLeadingPress?: () => void;
  trailing?: ReactNode;
}

export default function NavigationBar({
  title,
  subtitle,
  leadingButton,
  onLeadingPress,
  trailing,
}: NavigationBarProps): ReactElement {
  const navigation = useNavigation();
  const isDetailPane = useContext(IsDetailPaneContext);
  const buttonName = leadingButton ?? (isDetailPane ? 'none' : 'back');
  return (
    <View className="min-h-14 flex-row items-center px-2">
      <View className="min-w-16 items-start">
        {buttonName !== 'none' && (
          <IconButton
            {...LEADING_BUTTONS[buttonName]}
            onPress={onLeadingPress ?? (() => navigation.goBack())}
          />
        )}
      </View>
      <View className="flex-1">
        {title !== undefined && (
          <Typography
            role="heading"
            variant="heading"
            numberOfLines={1}
            maxFontSizeMultiplier={MAX_COMPACT_FONT_SCALE}
            className="text-center"
          >
            {title}
          </Typography>
        )}
        {subtitle !== undefined && (
          <Typography
            variant="caption"
            color="textMuted"
            numberOfLines={1}
            maxFontSizeMultiplier={MAX_COMPACT_FONT_SCALE}
            className="text-center"
          >
            {subtitle}
          </Typography>
        )}
      </View>
      <View className="min-w-16 flex-row justify-end">{trailing}</View>
    </View>
  );
}
