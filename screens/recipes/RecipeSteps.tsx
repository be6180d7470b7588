import type { ReactElement } from 'react';
import { View } from 'react-native';
import Typography from '../../components/ui/Typography';
import { MAX_COMPACT_FONT_SCALE } from '../../theme/typography';

interface RecipeStepsProps {
  steps: string[];
}

export default function RecipeSteps({ steps }: RecipeStepsProps): ReactElement {
  return (
    <View className="gap-3">
      <Typography role="heading" variant="subheading">
        Steps
      </Typography>
      {steps.map((step, stepIndex) => (
        <View key={stepIndex} accessible className="flex-row gap-3">
          <View className="h-6 w-6 items-center justify-center rounded-full bg-primary">
            <Typography
              variant="badge"
              color="onPrimary"
              maxFontSizeMultiplier={MAX_COMPACT_FONT_SCALE}
            >
              {stepIndex + 1}
            </Typography>
          </View>
          <Typography className="flex-1">{step}</Typography>
        </View>
      ))}
    </View>
  );
}
