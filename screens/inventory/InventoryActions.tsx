import { useNavigation } from '@react-navigation/native';
import Mic from 'lucide-react-native/icons/mic';
import Plus from 'lucide-react-native/icons/plus';
import ScanBarcode from 'lucide-react-native/icons/scan-barcode';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import IconButton from '../../components/ui/IconButton';

interface InventoryActionsProps {
  isAddProminent: boolean;
}

export default function InventoryActions({
  isAddProminent,
}: InventoryActionsProps): ReactElement {
  const navigation = useNavigation();
  return (
    <View className="flex-row gap-1">
      <IconButton
        icon={ScanBarcode}
        label="Scan a barcode"
        tone="primary"
        onPress={() => navigation.navigate('Scan')}
      />
      <IconButton
        icon={Mic}
        label="Add by voice"
        tone="primary"
        onPress={() => navigation.navigate('VoiceAdd')}
      />
      <IconButton
        icon={Plus}
        label="Add item"
        tone={isAddProminent ? 'primarySolid' : 'primary'}
        onPress={() => navigation.navigate('AddItem')}
      />
    </View>
  );
}
