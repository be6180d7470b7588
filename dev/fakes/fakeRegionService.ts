import noop from 'lodash/noop';
import type { RegionService } from '../../services/device/regionService';
import { DEFAULT_REGION, type Region } from '../../shared/region';
import { ObservableValue } from './observableValue';

export class FakeRegionService implements RegionService {
  readonly region = new ObservableValue<Region>(DEFAULT_REGION);
  /** Node and browsers follow a time zone change by themselves. */
  refreshTimeZone: () => void = noop;

  getDeviceRegion(): Region {
    return this.region.getValue();
  }
}
