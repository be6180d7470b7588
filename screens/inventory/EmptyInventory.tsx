import { useNavigation } from '@react-navigation/native';
import clsx from 'clsx';
import Mic from 'lucide-react-native/icons/mic';
import Plus from 'lucide-react-native/icons/plus';
import Refrigerator from 'lucide-react-native/icons/refrigerator';
import ScanBarcode from 'lucide-react-native/icons/scan-barcode';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import Button from '../../components/ui/Button';
import EmojiTile from '../../components/ui/EmojiTile';
import Icon from '../../components/ui/Icon';
import StatusMessage from '../../components/ui/StatusMessage';
import { useIsCompactLayout } from '../../hooks/useIsCompactLayout';
import { SHADOWS } from '../../theme/shadows';

const FOOD_TILES = [
  { emoji: '🥕', className: '-left-7 top-3' },
  { emoji: '🥦', className: '-right-8 top-12' },
  { emoji: '🍞', className: '-left-3 bottom-0' },
];

function FridgeIllustration(): ReactElement {
  return (
    <View className="h-[168px] w-[168px] items-center justify-center rounded-full bg-primaryMuted">
      <Icon icon={Refrigerator} size={80} strokeWidth={1.3} color="primary" />
      {FOOD_TILES.map(({ emoji, className }) => (
        <View
          key={emoji}
          className={clsx(
            'absolute rounded-2xl border border-border',
            className,
          )}
          style={SHADOWS.card}
        >
          <EmojiTile emoji={emoji} tone="surface" size={50} />
        </View>
      ))}
    </View>
  );
}

export default function EmptyInventory(): ReactElement {
  const navigation = useNavigation();
  const isCompactLayout = useIsCompactLayout();
  return (
    <StatusMessage
      illustration={!isCompactLayout && <FridgeIllustration />}
      title="No items yet"
      message="Start with a few things from your fridge. We’ll suggest the expiry dates."
    >
      <Button
        label="Add"
        icon={Plus}
        onPress={() => navigation.navigate('AddItem')}
      />
      <View className="flex-row flex-wrap gap-2.5">
        <Button
          label="Scan"
          icon={ScanBarcode}
          variant="outline"
          className="min-w-[40%] grow"
          onPress={() => navigation.navigate('Scan')}
        />
        <Button
          label="Speak"
          icon={Mic}
          variant="outline"
          className="min-w-[40%] grow"
          onPress={() => navigation.navigate('VoiceAdd')}
        />
      </View>
    </StatusMessage>
  );
}
