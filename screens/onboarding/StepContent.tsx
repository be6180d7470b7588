import type { ReactElement } from 'react';
import { View } from 'react-native';
import Typography from '../../components/ui/Typography';
import type { OnboardingStep } from './onboardingSteps';

interface StepContentProps {
  step: OnboardingStep;
}

export default function StepContent({
  step: { title, message, Illustration, Controls },
}: StepContentProps): ReactElement {
  return (
    <View className="w-full max-w-[420px] gap-6 self-center">
      {Illustration && (
        <View aria-hidden>
          <Illustration />
        </View>
      )}
      <View className="items-center gap-2">
        <Typography role="heading" variant="title" className="text-center">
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
