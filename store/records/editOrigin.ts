import type { EditContext } from '../../domain/items/items';
import type { EditOrigin } from '../../domain/records/recordEdit';
import {
  selectCurrentMemberId,
  selectSharedHousehold,
} from '../device/deviceSelectors';
import type { RootState } from '../types';

function getCorrectedTimeMs(state: RootState): number {
  return Date.now() + (selectSharedHousehold(state)?.clockOffsetMs ?? 0);
}

export function createEditOrigin(state: RootState): EditOrigin {
  return {
    installationId: state.device.session.installationId,
    editedAtMs: getCorrectedTimeMs(state),
  };
}

export function createEditContext(state: RootState): EditContext {
  return {
    memberId: selectCurrentMemberId(state),
    occurredAt: new Date(getCorrectedTimeMs(state)).toISOString(),
  };
}
