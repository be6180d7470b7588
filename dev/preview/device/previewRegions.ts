import { DEFAULT_REGION, type Region } from '../../../shared/region';
import type { PreviewOptions } from '../previewOptions';

export const PREVIEW_REGIONS: Record<
  PreviewOptions['region'],
  { label: string; region: Region }
> = {
  GB: { label: 'United Kingdom', region: DEFAULT_REGION },
  US: {
    label: 'United States',
    region: {
      countryCode: 'US',
      currency: 'USD',
      unitSystem: 'imperial',
      uses24HourClock: false,
    },
  },
  DE: {
    label: 'Germany',
    region: { ...DEFAULT_REGION, countryCode: 'DE', currency: 'EUR' },
  },
  JP: {
    label: 'Japan',
    region: { ...DEFAULT_REGION, countryCode: 'JP', currency: 'JPY' },
  },
};
