import { useNavigation } from '@react-navigation/native';
import WifiOff from 'lucide-react-native/icons/wifi-off';
import type { ReactElement } from 'react';
import Banner from '../../components/ui/Banner';
import LoadingIndicator from '../../components/ui/LoadingIndicator';
import { useAppSelector } from '../../hooks/useAppStore';
import { selectAccount } from '../../store/device/deviceSelectors';

interface PlansUnavailableProps {
  isLoading: boolean;
  hasFailed: boolean;
  onRetry: () => void;
}

/** Replaces the plan options while they load, after a failure, or when the service sells none. */
export default function PlansUnavailable({
  isLoading,
  hasFailed,
  onRetry,
}: PlansUnavailableProps): ReactElement {
  const navigation = useNavigation();
  const isSignedIn = useAppSelector(selectAccount) !== null;

  if (isLoading) {
    return <LoadingIndicator label="Loading plans…" />;
  }
  if (hasFailed) {
    return (
      <Banner
        tone="warning"
        icon={WifiOff}
        title="The plans couldn’t be loaded"
        message="Check your connection and try again."
        action={{ label: 'Retry', onPress: onRetry }}
      />
    );
  }
  const nextStep = isSignedIn
    ? 'tap Restore purchases'
    : 'sign in to use it here';
  return (
    <Banner
      title="Pro isn’t on sale in this version"
      message={`If your account already has Pro, ${nextStep}.`}
      action={
        isSignedIn
          ? undefined
          : { label: 'Sign in', onPress: () => navigation.navigate('SignIn') }
      }
    />
  );
}
