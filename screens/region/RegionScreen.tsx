import isEmpty from 'lodash/isEmpty';
import sortBy from 'lodash/sortBy';
import Banknote from 'lucide-react-native/icons/banknote';
import Clock from 'lucide-react-native/icons/clock';
import Globe from 'lucide-react-native/icons/globe';
import Ruler from 'lucide-react-native/icons/ruler';
import Smartphone from 'lucide-react-native/icons/smartphone';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import OptionRow from '../../components/forms/OptionRow';
import SwitchRow from '../../components/forms/SwitchRow';
import StackScreenLayout from '../../components/layout/StackScreenLayout';
import type { SheetOption } from '../../components/sheets/OptionSheet';
import Footnote from '../../components/ui/Footnote';
import RowGroup from '../../components/ui/RowGroup';
import {
  COUNTRIES,
  getCountryName,
  getCountryRegion,
} from '../../domain/region/countries';
import { CURRENCY_NAMES } from '../../domain/region/currencies';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import type { Region } from '../../shared/region';
import { updatePreferences } from '../../store/device/deviceThunks';
import { selectRegion } from '../../store/device/regionSelectors';
import RegionExample from './RegionExample';

// A label includes the abbreviation or code, so that a search for "UK" or "EUR" matches it.
const COUNTRY_OPTIONS = Object.entries(COUNTRIES).map(
  ([value, { name, abbreviation }]) => ({
    value,
    label: abbreviation ? `${name} (${abbreviation})` : name,
  }),
);
const CURRENCY_OPTIONS = sortBy(
  Object.entries(CURRENCY_NAMES).map(([value, name]) => ({
    value,
    label: `${name} (${value})`,
  })),
  option => option.label.toLowerCase(),
);
const UNIT_SYSTEM_OPTIONS: SheetOption<Region['unitSystem']>[] = [
  { value: 'metric', label: 'Metric' },
  { value: 'imperial', label: 'Imperial' },
];
const CLOCK_OPTIONS = [
  { value: 12, label: '12-hour' },
  { value: 24, label: '24-hour' },
];

function sortSelectedFirst(
  options: SheetOption<string>[],
  selectedValue: string,
): SheetOption<string>[] {
  return sortBy(options, ({ value }) => value !== selectedValue);
}

export default function RegionScreen(): ReactElement {
  const dispatch = useAppDispatch();
  const region = useAppSelector(selectRegion);
  const overrides = useAppSelector(
    state => state.device.preferences.regionOverrides,
  );
  const [saveOverrides] = useAsyncAction((regionOverrides: Partial<Region>) =>
    dispatch(updatePreferences({ regionOverrides })),
  );

  return (
    <StackScreenLayout title="Region and units" contentClassName="gap-5">
      <RegionExample />
      <RowGroup>
        <SwitchRow
          icon={Smartphone}
          title="Follow this device"
          isOn={isEmpty(overrides)}
          onChange={isOn => saveOverrides(isOn ? {} : region)}
        />
      </RowGroup>
      <View>
        <RowGroup>
          <OptionRow
            icon={Globe}
            title="Country"
            searchLabel="Search countries"
            options={sortSelectedFirst(COUNTRY_OPTIONS, region.countryCode)}
            value={region.countryCode}
            valueLabel={getCountryName(region.countryCode)}
            onSelect={countryCode =>
              saveOverrides(getCountryRegion(countryCode))
            }
          />
          <OptionRow
            icon={Ruler}
            title="Units"
            options={UNIT_SYSTEM_OPTIONS}
            value={region.unitSystem}
            onSelect={unitSystem => saveOverrides({ ...overrides, unitSystem })}
          />
          <OptionRow
            icon={Clock}
            title="Clock"
            options={CLOCK_OPTIONS}
            value={region.uses24HourClock ? 24 : 12}
            onSelect={clockHours =>
              saveOverrides({
                ...overrides,
                uses24HourClock: clockHours === 24,
              })
            }
          />
          <OptionRow
            icon={Banknote}
            title="Currency"
            searchLabel="Search currencies"
            options={sortSelectedFirst(CURRENCY_OPTIONS, region.currency)}
            value={region.currency}
            valueLabel={region.currency}
            onSelect={currency => saveOverrides({ ...overrides, currency })}
          />
        </RowGroup>
        <Footnote>
          Your country sets the order of dates and the size of a pint, and fills
          in the rest. Prices you’ve already entered keep their currency.
        </Footnote>
      </View>
    </StackScreenLayout>
  );
}
