import { useNavigation } from '@react-navigation/native';
import MicOff from 'lucide-react-native/icons/mic-off';
import type { ReactElement } from 'react';
import StackScreenLayout from '../../components/layout/StackScreenLayout';
import Button from '../../components/ui/Button';
import PermissionButton from '../../components/ui/PermissionButton';
import StatusMessage from '../../components/ui/StatusMessage';
import TextButton from '../../components/ui/TextButton';
import type { Permission } from '../../hooks/usePermission';
import type { RootScreenProps } from '../../navigation/types';
import { isPermissionDenied } from '../../services/device/permissionService';

interface MicrophoneAccessMessageProps {
  permission: Permission;
  onType: () => void;
}

const DENIED_TEXT = {
  title: 'Microphone access is off',
  message:
    'Stillgood needs the microphone and speech recognition to hear your groceries. It never keeps the audio.',
};
const UNAVAILABLE_TEXT = {
  title: 'No microphone available',
  message: 'You can still type or paste everything in one sentence.',
};

export default function MicrophoneAccessMessage({
  permission,
  onType,
}: MicrophoneAccessMessageProps): ReactElement {
  const navigation = useNavigation<RootScreenProps<'VoiceAdd'>['navigation']>();
  const isDenied = isPermissionDenied(permission.status);

  return (
    <StackScreenLayout title="Speak" leadingButton="close">
      <StatusMessage
        icon={MicOff}
        {...(isDenied ? DENIED_TEXT : UNAVAILABLE_TEXT)}
      >
        <PermissionButton label="Allow microphone" permission={permission} />
        <Button
          label="Type a list"
          variant={isDenied ? 'outline' : 'primary'}
          onPress={onType}
        />
        <TextButton
          label="Add manually"
          onPress={() => navigation.replace('AddItem')}
        />
      </StatusMessage>
    </StackScreenLayout>
  );
}
