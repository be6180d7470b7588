import noop from 'lodash/noop';
import { DEFAULT_REGION, type Region } from '../../domain/region/region';
import type { RegionService } from '../../services/device/regionService';
import { ObservableValue } from './observableValue';

export class FakeRegionService implements RegionService {
  readonly region = new ObservableValue<Region>(DEFAULT_REGION);
  /** Node and browsers follow a time zone change by themselves. */
  refreshTimeZone: () => void = noop;

  getDeviceRegion(): Region {
    return this.region.getValue();
  }
}
