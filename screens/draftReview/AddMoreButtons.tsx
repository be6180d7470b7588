import { useNavigation } from '@react-navigation/native';
import clsx from 'clsx';
import KeyboardIcon from 'lucide-react-native/icons/keyboard';
import Mic from 'lucide-react-native/icons/mic';
import ScanBarcode from 'lucide-react-native/icons/scan-barcode';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import Button from '../../components/ui/Button';
import Typography from '../../components/ui/Typography';
import { useIsCompactLayout } from '../../hooks/useIsCompactLayout';
import type { RootScreenProps } from '../../navigation/types';

interface AddMoreButtonsProps {
  hasEntryDrafts: boolean;
}

export default function AddMoreButtons({
  hasEntryDrafts,
}: AddMoreButtonsProps): ReactElement {
  const navigation =
    useNavigation<RootScreenProps<'DraftReview'>['navigation']>();
  const isCompactLayout = useIsCompactLayout();

  // An open Scan screen holds the earlier photos of a receipt, but leaving Review cancels a move from a list.
  function openScan(): void {
    navigation.navigate('Scan', { mode: 'batch' }, { pop: !hasEntryDrafts });
  }

  const actions = [
    { label: 'Scan', icon: ScanBarcode, onPress: openScan },
    {
      label: 'Speak',
      icon: Mic,
      onPress: () => navigation.navigate('VoiceAdd'),
    },
    {
      label: 'Type',
      icon: KeyboardIcon,
      onPress: () => navigation.navigate('EditDraft', {}),
    },
  ];

  return (
    <View className="flex-row flex-wrap items-center gap-1.5">
      <Typography
        variant="chip"
        className={clsx(isCompactLayout && 'mt-2 w-full')}
      >
        Add more
      </Typography>
      {actions.map(action => (
        <Button
          key={action.label}
          {...action}
          variant="tonal"
          size="compact"
          className="grow !px-1.5"
        />
      ))}
    </View>
  );
}
