import type { ReactElement } from 'react';
import { FREE_LIMITS } from '../../domain/records/freeLimits';
import { useAppSelector } from '../../hooks/useAppStore';
import type { RootScreenProps } from '../../navigation/types';
import { selectIsOwner, selectIsPro } from '../../store/device/deviceSelectors';
import { formatCount } from '../../utils/formatCount';
import ProOffer from './ProOffer';
import ProStatus from './ProStatus';

const DEFAULT_TAGLINE = 'Waste less, together.';

const REASON_TAGLINES = {
  items: `The free plan holds ${formatCount(FREE_LIMITS.items, 'item')}.`,
  lists: `The free plan has ${formatCount(FREE_LIMITS.lists, 'shopping list')}.`,
  recipes: 'Turn what’s expiring into dinner.',
  sharing: 'Share your kitchen with your family.',
};

export default function PaywallScreen({
  route,
}: RootScreenProps<'Paywall'>): ReactElement {
  const isPro = useAppSelector(selectIsPro);
  const isOwner = useAppSelector(selectIsOwner);
  const reason = route.params?.reason;
  const tagline = reason && !isPro ? REASON_TAGLINES[reason] : DEFAULT_TAGLINE;

  return isOwner && !isPro ? (
    <ProOffer tagline={tagline} />
  ) : (
    <ProStatus tagline={tagline} isPro={isPro} />
  );
}
