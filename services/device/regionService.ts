import type { Region } from '../../domain/region/region';

export interface RegionService {
  /** Returns the current system settings. */
  getDeviceRegion(): Region;
}
