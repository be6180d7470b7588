import { useNavigation } from '@react-navigation/native';
import clsx from 'clsx';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import StackScreenLayout from '../../components/layout/StackScreenLayout';
import Button from '../../components/ui/Button';
import TextButton from '../../components/ui/TextButton';
import Typography from '../../components/ui/Typography';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { useHasLargeText } from '../../hooks/useHasLargeText';
import { useIsCompactLayout } from '../../hooks/useIsCompactLayout';
import type { RootScreenProps } from '../../navigation/types';
import { selectAccount } from '../../store/device/deviceSelectors';
import { updatePreferences } from '../../store/device/deviceThunks';
import { reconcileReminders } from '../../store/reminders/reminderThunks';
import {
  LAST_STEP_INDEX,
  ONBOARDING_STEPS,
  type OnboardingStep,
} from './onboardingSteps';

interface StepContentProps {
  step: OnboardingStep;
}

interface StepIndicatorProps {
  stepIndex: number;
}

function StepIndicator({ stepIndex }: StepIndicatorProps): ReactElement {
  return (
    <View
      accessible
      role="img"
      aria-label={`Step ${stepIndex + 1} of ${ONBOARDING_STEPS.length}`}
      className="mb-3 flex-row justify-center gap-2"
    >
      {ONBOARDING_STEPS.map(({ title }, index) => (
        <View
          key={title}
          className={clsx(
            'h-2 rounded-full',
            index === stepIndex ? 'w-6 bg-primary' : 'w-2 bg-border',
          )}
        />
      ))}
    </View>
  );
}

function StepContent({
  step: { title, message, Illustration, Controls },
}: StepContentProps): ReactElement {
  const isCompactLayout = useIsCompactLayout();
  const hasLargeText = useHasLargeText();
  return (
    <View className="w-full max-w-[420px] gap-6 self-center">
      {Illustration && !hasLargeText && (
        <View aria-hidden>
          <Illustration />
        </View>
      )}
      <View className="items-center gap-2">
        <Typography
          role="heading"
          variant={isCompactLayout ? 'titleSmall' : 'title'}
          className="text-center"
        >
          {title}
        </Typography>
        <Typography
          variant="bodyLarge"
          color="textMuted"
          className="max-w-[290px] text-center"
        >
          {message}
        </Typography>
      </View>
      {Controls && <Controls />}
    </View>
  );
}

function SignInButton(): ReactElement {
  const navigation = useNavigation();
  const account = useAppSelector(selectAccount);

  if (account) {
    return (
      <Typography color="textMuted" className="text-center">
        Signed in as {account.email}
      </Typography>
    );
  }
  return (
    <TextButton
      label="I already have an account"
      onPress={() => navigation.navigate('SignIn')}
    />
  );
}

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
      hasFooterDivider={false}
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
