import {
  getCountry,
  getCurrencies,
  uses24HourClock,
  usesMetricSystem,
} from 'react-native-localize';
import { DEFAULT_REGION, type Region } from '../../domain/region/region';
import type { RegionService } from '../device/regionService';

export class NativeRegionService implements RegionService {
  getDeviceRegion(): Region {
    return {
      countryCode: getCountry(),
      currency: getCurrencies().at(0) ?? DEFAULT_REGION.currency,
      unitSystem: usesMetricSystem() ? 'metric' : 'imperial',
      uses24HourClock: uses24HourClock(),
    };
  }
}
