import type { ReactElement } from 'react';
import { View } from 'react-native';
import Button from '../../components/ui/Button';
import TextButton from '../../components/ui/TextButton';
import Typography from '../../components/ui/Typography';
import { useMountEffect } from '../../hooks/useMountEffect';
import { useRequest } from '../../hooks/useRequest';
import { useServices } from '../../hooks/useServices';
import PaywallLayout from './PaywallLayout';
import PlanOption from './PlanOption';
import PlansUnavailable from './PlansUnavailable';
import { describeSavings, formatPricePerPeriod, PLAN_LABELS } from './planText';
import { usePurchase } from './usePurchase';

interface ProOfferProps {
  tagline: string;
}

export default function ProOffer({ tagline }: ProOfferProps): ReactElement {
  const { subscriptionService } = useServices();
  const {
    result: plans,
    error,
    sendRequest: loadPlans,
  } = useRequest(() => subscriptionService.getPlans());
  const {
    planId,
    setPlanId,
    isPurchasing,
    isRestoring,
    startPurchase,
    startRestore,
  } = usePurchase();
  const selectedPlan = plans?.find(plan => plan.id === planId) ?? plans?.at(0);
  useMountEffect(loadPlans);

  return (
    <PaywallLayout
      tagline={tagline}
      restoreButton={
        <TextButton
          label="Restore purchases"
          isDisabled={isRestoring || isPurchasing}
          onPress={startRestore}
        />
      }
      footer={
        selectedPlan && (
          <>
            <Button
              label={`Subscribe for ${formatPricePerPeriod(selectedPlan)}`}
              isLoading={isPurchasing}
              isDisabled={isRestoring}
              onPress={() => startPurchase(selectedPlan.id)}
            />
            <Typography
              variant="caption"
              color="textMuted"
              className="text-center"
            >
              {`Renews every ${PLAN_LABELS[selectedPlan.id].period} until you cancel.`}
            </Typography>
          </>
        )
      }
    >
      {plans && plans.length > 0 ? (
        <View role="radiogroup" aria-label="Plans" className="gap-2">
          {plans.map(plan => (
            <PlanOption
              key={plan.id}
              plan={plan}
              savingsLabel={describeSavings(plan, plans)}
              isSelected={plan === selectedPlan}
              isDisabled={isPurchasing}
              onPress={() => setPlanId(plan.id)}
            />
          ))}
        </View>
      ) : (
        <PlansUnavailable
          isLoading={!plans && !error}
          hasFailed={error !== undefined}
          onRetry={loadPlans}
        />
      )}
    </PaywallLayout>
  );
}
