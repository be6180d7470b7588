import { useEffect, useState } from 'react';
import { useServices } from '../../hooks/useServices';
import type { SubscriptionPlan } from '../../services/device/subscriptionService';

export type PlansStatus = 'loading' | 'loaded' | 'failed';

interface PlansRequest {
  status: PlansStatus;
  plans: SubscriptionPlan[];
  reloadPlans: () => void;
}

export function usePlans(): PlansRequest {
  const { subscriptionService } = useServices();
  const [status, setStatus] = useState<PlansStatus>('loading');
  const [plans, setPlans] = useState<SubscriptionPlan[]>([]);

  useEffect(() => {
    if (status !== 'loading') {
      return;
    }
    subscriptionService.getPlans().then(
      loadedPlans => {
        setPlans(loadedPlans);
        setStatus('loaded');
      },
      () => setStatus('failed'),
    );
  }, [status, subscriptionService]);

  return { status, plans, reloadPlans: () => setStatus('loading') };
}
