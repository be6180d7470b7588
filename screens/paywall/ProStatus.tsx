import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import Banner from '../../components/ui/Banner';
import Button from '../../components/ui/Button';
import type { Formatters } from '../../domain/region/formatters';
import { useAppSelector } from '../../hooks/useAppStore';
import type { Entitlement } from '../../shared/entitlement';
import { selectEntitlement } from '../../store/device/deviceSelectors';
import { selectFormatters } from '../../store/device/regionSelectors';
import PaywallLayout from './PaywallLayout';
import { PLAN_LABELS } from './planText';

interface ProStatusProps {
  tagline: string;
  isPro: boolean;
}

function describeProSource(
  entitlement: Entitlement | null,
  { formatShortDate }: Formatters,
): string {
  if (!entitlement?.pro || entitlement.plan === 'none') {
    return 'Your household’s plan covers everyone in it.';
  }
  const planName = `${PLAN_LABELS[entitlement.plan].name} plan`;
  return entitlement.expiresAt
    ? `${planName}, active until ${formatShortDate(entitlement.expiresAt)}.`
    : `${planName}.`;
}

/** Replaces the offer for a user who has Pro, and for a member, who cannot manage the subscription. */
export default function ProStatus({
  tagline,
  isPro,
}: ProStatusProps): ReactElement {
  const navigation = useNavigation();
  const entitlement = useAppSelector(selectEntitlement);
  const formatters = useAppSelector(selectFormatters);

  return (
    <PaywallLayout
      tagline={tagline}
      footer={<Button label="Done" onPress={() => navigation.goBack()} />}
    >
      {isPro ? (
        <Banner
          tone="success"
          title="You have Pro"
          message={describeProSource(entitlement, formatters)}
        />
      ) : (
        <Banner
          title="Ask the owner to upgrade"
          message="The owner’s plan covers everyone in your household."
        />
      )}
    </PaywallLayout>
  );
}
