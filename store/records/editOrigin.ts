import type { EditContext } from '../../domain/items/items';
import type { EditOrigin } from '../../domain/records/recordEdit';
import { selectCurrentMemberId } from '../device/deviceSelectors';
import type { RootState } from '../types';

export function createEditOrigin(
  state: RootState,
  editedAtMs: number = Date.now(),
): EditOrigin {
  return { installationId: state.device.session.installationId, editedAtMs };
}

export function createEditContext(state: RootState): EditContext {
  return {
    memberId: selectCurrentMemberId(state),
    occurredAt: new Date().toISOString(),
  };
}
