import type { EditOrigin } from '../../domain/records/recordEdit';
import type { RootState } from '../types';

export function createEditOrigin(
  state: RootState,
  editedAtMs: number = Date.now(),
): EditOrigin {
  return { installationId: state.device.session.installationId, editedAtMs };
}
