import { useState, type ReactElement } from 'react';
import { View } from 'react-native';
import Button from '../../components/ui/Button';
import Typography from '../../components/ui/Typography';
import type { SubscriptionPlan } from '../../services/device/subscriptionService';
import type { PlanId } from '../../shared/entitlement';
import PlanOption from './PlanOption';
import { describeSavings, formatPricePerPeriod, PLAN_LABELS } from './planText';

interface PlanPickerProps {
  /** At least one plan. */
  plans: SubscriptionPlan[];
  isPurchasing: boolean;
  onSubscribe: (planId: PlanId) => void;
}

export default function PlanPicker({
  plans,
  isPurchasing,
  onSubscribe,
}: PlanPickerProps): ReactElement {
  const [selectedPlanId, setSelectedPlanId] = useState<PlanId>('yearly');
  const selectedPlan =
    plans.find(plan => plan.id === selectedPlanId) ?? plans[0];

  return (
    <View>
      <View role="radiogroup" aria-label="Plans" className="gap-2">
        {plans.map(plan => (
          <PlanOption
            key={plan.id}
            plan={plan}
            savingsLabel={describeSavings(plan, plans)}
            isSelected={plan === selectedPlan}
            isDisabled={isPurchasing}
            onPress={() => setSelectedPlanId(plan.id)}
          />
        ))}
      </View>
      <Button
        label={`Subscribe for ${formatPricePerPeriod(selectedPlan)}`}
        isLoading={isPurchasing}
        onPress={() => onSubscribe(selectedPlan.id)}
        className="mb-2.5 mt-4"
      />
      <Typography variant="caption" color="textMuted" className="text-center">
        {`Renews every ${PLAN_LABELS[selectedPlan.id].period} until you cancel.`}
      </Typography>
    </View>
  );
}
