import { getLocale, hasUsVolumes, type Region } from '../../shared/region';

interface ExampleAmounts {
  volume: string;
  /** `volume` in words, at the start of a sentence. */
  spokenVolume: string;
  weight: string;
}

/** Returns amounts for example text, in the units of `region`. */
export function getExampleAmounts(region: Region): ExampleAmounts {
  if (region.unitSystem === 'metric') {
    return { volume: '2 litres', spokenVolume: 'Two litres', weight: '500 g' };
  }
  return hasUsVolumes(getLocale(region))
    ? { volume: '1 gallon', spokenVolume: 'A gallon', weight: '1 lb' }
    : { volume: '4 pints', spokenVolume: 'Four pints', weight: '1 lb' };
}
