import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import Banner from '../../components/ui/Banner';
import Button from '../../components/ui/Button';
import { useAppSelector } from '../../hooks/useAppStore';
import type { Entitlement } from '../../shared/entitlement';
import { selectCurrentDate } from '../../store/app/appSlice';
import { selectEntitlement } from '../../store/device/deviceSelectors';
import { formatShortDate } from '../../utils/formatDate';
import PaywallLinks from './PaywallLinks';
import { PLAN_LABELS } from './planText';

interface ProStatusProps {
  isPro: boolean;
}

function describeProSource(
  entitlement: Entitlement | null,
  currentDate: string,
): string {
  if (!entitlement?.pro || entitlement.plan === 'none') {
    return 'Your household’s plan covers everyone in it.';
  }
  const planName = `${PLAN_LABELS[entitlement.plan].name} plan`;
  return entitlement.expiresAt
    ? `${planName}, active until ${formatShortDate(entitlement.expiresAt, currentDate)}.`
    : `${planName}.`;
}

/** Replaces the offer for a user who has Pro, and for a member, who cannot manage the subscription. */
export default function ProStatus({ isPro }: ProStatusProps): ReactElement {
  const navigation = useNavigation();
  const entitlement = useAppSelector(selectEntitlement);
  const currentDate = useAppSelector(selectCurrentDate);

  return (
    <View>
      {isPro ? (
        <Banner
          tone="success"
          title="You have Pro"
          message={describeProSource(entitlement, currentDate)}
        />
      ) : (
        <Banner
          title="Ask the owner to upgrade"
          message="The owner’s plan covers everyone in your household."
        />
      )}
      <Button
        label="Done"
        onPress={() => navigation.goBack()}
        className="mb-1 mt-4"
      />
      <PaywallLinks />
    </View>
  );
}
