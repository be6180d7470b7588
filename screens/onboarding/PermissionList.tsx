import Bell from 'lucide-react-native/icons/bell';
import Mic from 'lucide-react-native/icons/mic';
import ScanBarcode from 'lucide-react-native/icons/scan-barcode';
import ShieldCheck from 'lucide-react-native/icons/shield-check';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import Banner from '../../components/ui/Banner';
import RowGroup from '../../components/ui/RowGroup';
import PermissionRow from './PermissionRow';

export default function PermissionList(): ReactElement {
  return (
    <View className="gap-3">
      <RowGroup>
        <PermissionRow
          name="notifications"
          icon={Bell}
          title="Notifications"
          purpose="Get expiry reminders"
        />
        <PermissionRow
          name="camera"
          icon={ScanBarcode}
          title="Camera"
          purpose="Scan receipts and packs"
        />
        <PermissionRow
          name="microphone"
          icon={Mic}
          title="Microphone"
          purpose="Say what you bought or used"
        />
      </RowGroup>
      <Banner
        tone="neutral"
        icon={ShieldCheck}
        message="No account needed. Your kitchen stays private until you choose to share it."
      />
    </View>
  );
}
