import type { ReactElement } from 'react';
import { View } from 'react-native';
import TextButton from '../../components/ui/TextButton';
import PaywallLinks from './PaywallLinks';
import PlanPicker from './PlanPicker';
import PlansUnavailable from './PlansUnavailable';
import { usePlans } from './usePlans';
import { usePurchase } from './usePurchase';

export default function ProOffer(): ReactElement {
  const { status, plans, reloadPlans } = usePlans();
  const { isPurchasing, isRestoring, startPurchase, startRestore } =
    usePurchase();

  return (
    <View className="gap-1">
      {plans.length > 0 ? (
        <PlanPicker
          plans={plans}
          isPurchasing={isPurchasing}
          onSubscribe={startPurchase}
        />
      ) : (
        <PlansUnavailable status={status} onRetry={reloadPlans} />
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
