import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import type { ReactElement } from 'react';
import { ScrollView } from 'react-native';
import Button from '../ui/Button';
import StatusMessage from '../ui/StatusMessage';
import ScreenContainer from './ScreenContainer';

interface RecoveryScreenProps {
  title: string;
  message: string;
  onRetry: () => void;
}

/** Replaces the whole app after a startup failure or a render crash. It requires no navigator. */
export default function RecoveryScreen({
  title,
  message,
  onRetry,
}: RecoveryScreenProps): ReactElement {
  return (
    <ScreenContainer>
      <ScrollView contentContainerClassName="grow px-6">
        <StatusMessage
          icon={TriangleAlert}
          tone="warning"
          title={title}
          message={message}
        >
          <Button label="Retry" onPress={onRetry} />
        </StatusMessage>
      </ScrollView>
    </ScreenContainer>
  );
}
