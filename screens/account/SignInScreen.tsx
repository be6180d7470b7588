import { usePreventRemove } from '@react-navigation/native';
import { useEffect, useState, type ReactElement } from 'react';
import { View } from 'react-native';
import StackScreenLayout from '../../components/layout/StackScreenLayout';
import { useAppSelector } from '../../hooks/useAppStore';
import type { RootScreenProps } from '../../navigation/types';
import { selectSharedHousehold } from '../../store/device/deviceSelectors';
import CodeForm from './CodeForm';
import EmailForm from './EmailForm';

export default function SignInScreen({
  navigation,
}: RootScreenProps<'SignIn'>): ReactElement {
  const sharedHousehold = useAppSelector(selectSharedHousehold);
  const [email, setEmail] = useState(sharedHousehold?.email ?? '');
  const [step, setStep] = useState<'email' | 'code' | 'complete'>('email');

  // The back button and gesture return to the email step, so that a typo can be corrected.
  usePreventRemove(step === 'code', () => setStep('email'));

  useEffect(() => {
    if (step === 'complete') {
      navigation.goBack();
    }
  }, [navigation, step]);

  function showCodeStep(recipientEmail: string): void {
    setEmail(recipientEmail);
    setStep('code');
  }

  return (
    <StackScreenLayout>
      <View className="w-full max-w-[420px] gap-4 self-center">
        {step === 'email' ? (
          <EmailForm initialEmail={email} onCodeSent={showCodeStep} />
        ) : (
          <CodeForm email={email} onSignedIn={() => setStep('complete')} />
        )}
      </View>
    </StackScreenLayout>
  );
}
