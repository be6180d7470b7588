import type { Region } from '../../shared/region';

export interface RegionService {
  /** Returns the current system settings. The result always satisfies `regionSchema`. */
  getDeviceRegion(): Region;
  /** Makes `Date` use the system's current time zone, which can change while the app is running. */
  refreshTimeZone(): void;
}
