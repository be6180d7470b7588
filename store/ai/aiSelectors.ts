import { selectIsOnline } from '../app/appSlice';
import { selectAccount, selectIsPro } from '../device/deviceSelectors';
import type { RootState } from '../types';

export function selectHasAiConsent(state: RootState): boolean {
  return state.device.preferences.hasAiConsent === true;
}

export function selectIsAiConsentUnanswered(state: RootState): boolean {
  return state.device.preferences.hasAiConsent === null;
}

/** True when a request to the AI service is both permitted and possible. */
export function selectCanUseAi(state: RootState): boolean {
  return (
    selectIsOnline(state) &&
    selectIsPro(state) &&
    selectHasAiConsent(state) &&
    selectAccount(state) !== null
  );
}

/** True until the consent prompt is answered, so that it interrupts adding by voice only once. */
export function selectShouldOfferAi(state: RootState): boolean {
  return (
    selectIsPro(state) &&
    selectIsOnline(state) &&
    selectIsAiConsentUnanswered(state)
  );
}
