import type { ReactElement } from 'react';
import { View } from 'react-native';
import StackScreenLayout from '../../components/layout/StackScreenLayout';
import Button from '../../components/ui/Button';
import TextButton from '../../components/ui/TextButton';
import { useAppDispatch } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import type { RootScreenProps } from '../../navigation/types';
import { updatePreferences } from '../../store/device/deviceThunks';
import { reconcileReminders } from '../../store/reminders/reminderThunks';
import { LAST_STEP_INDEX, ONBOARDING_STEPS } from './onboardingSteps';
import SignInButton from './SignInButton';
import StepContent from './StepContent';
import StepIndicator from './StepIndicator';

/** Each step is its own stack entry, so the system back gesture returns to the previous step. */
export default function OnboardingScreen({
  navigation,
  route,
}: RootScreenProps<'Onboarding'>): ReactElement {
  const dispatch = useAppDispatch();
  const stepIndex = route.params?.stepIndex ?? 0;
  const step = ONBOARDING_STEPS[stepIndex];
  const isFirstStep = stepIndex === 0;
  const isLastStep = stepIndex === LAST_STEP_INDEX;

  const [completeOnboarding] = useAsyncAction(async () => {
    // Loads the notification permission into the store before Inventory renders its banner.
    await dispatch(reconcileReminders());
    await dispatch(updatePreferences({ isOnboardingComplete: true }));
  });

  function openNextStep(): void {
    // A double tap would otherwise push the same step twice.
    if (navigation.isFocused()) {
      navigation.push('Onboarding', { stepIndex: stepIndex + 1 });
    }
  }

  return (
    <StackScreenLayout
      leadingButton={isFirstStep ? 'none' : 'back'}
      trailing={
        !isLastStep && (
          <TextButton
            label="Skip"
            className="px-3"
            onPress={completeOnboarding}
          />
        )
      }
      contentClassName="justify-center"
      footer={
        <>
          <StepIndicator stepIndex={stepIndex} />
          <Button
            label={step.buttonLabel}
            onPress={isLastStep ? completeOnboarding : openNextStep}
          />
          <View className="min-h-11 justify-center">
            {isFirstStep && <SignInButton />}
          </View>
        </>
      }
    >
      <StepContent step={step} />
    </StackScreenLayout>
  );
}
