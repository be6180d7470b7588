import type { ReactElement } from 'react';
import { View } from 'react-native';
import TextButton from '../../components/ui/TextButton';
import { useMountEffect } from '../../hooks/useMountEffect';
import { useRequest } from '../../hooks/useRequest';
import { useServices } from '../../hooks/useServices';
import PaywallLinks from './PaywallLinks';
import PlanPicker from './PlanPicker';
import PlansUnavailable from './PlansUnavailable';
import { usePurchase } from './usePurchase';

export default function ProOffer(): ReactElement {
  const { subscriptionService } = useServices();
  const {
    result: plans,
    error,
    sendRequest: loadPlans,
  } = useRequest(() => subscriptionService.getPlans());
  const { isPurchasing, isRestoring, startPurchase, startRestore } =
    usePurchase();
  useMountEffect(loadPlans);

  return (
    <View className="gap-1">
      {plans && plans.length > 0 ? (
        <PlanPicker
          plans={plans}
          isPurchasing={isPurchasing}
          onSubscribe={startPurchase}
        />
      ) : (
        <PlansUnavailable
          isLoading={!plans && !error}
          hasFailed={error !== undefined}
          onRetry={loadPlans}
        />
      )}
      <PaywallLinks>
        <TextButton
          label="Restore purchases"
          isDisabled={isRestoring || isPurchasing}
          onPress={startRestore}
        />
      </PaywallLinks>
    </View>
  );
}
