import type { EditContext } from '../../domain/items/items';
import { selectCurrentMemberId } from '../device/deviceSelectors';
import type { RootState } from '../types';

export function createEditContext(state: RootState): EditContext {
  return {
    memberId: selectCurrentMemberId(state),
    occurredAt: new Date().toISOString(),
  };
}
