import type { Entitlement } from '../../shared/entitlement';
import type { RootState } from '../types';

/** The user's own cached entitlement; null before the first check. `selectIsPro` also counts the owner's. */
export function selectEntitlement(state: RootState): Entitlement | null {
  return state.device.session.entitlement;
}
