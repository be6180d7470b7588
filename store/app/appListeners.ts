import { getCurrentDate } from '../../utils/dates';
import { createChangePredicate } from '../createChangePredicate';
import type { StartAppListening } from '../types';
import {
  selectIsForeground,
  setCurrentDate,
  setDeviceRegion,
} from './appSlice';

export function addAppListeners(startListening: StartAppListening): void {
  startListening({
    predicate: createChangePredicate(selectIsForeground),
    effect: (_action, { dispatch, extra }) => {
      extra.regionService.refreshTimeZone();
      dispatch(setCurrentDate(getCurrentDate()));
      dispatch(setDeviceRegion(extra.regionService.getDeviceRegion()));
    },
  });
}
