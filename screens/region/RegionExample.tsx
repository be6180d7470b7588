import moment from 'moment';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import SectionLabel from '../../components/ui/SectionLabel';
import Typography from '../../components/ui/Typography';
import { useAppSelector } from '../../hooks/useAppStore';
import {
  convertToStoredAmount,
  type DisplayAmount,
} from '../../shared/amounts/units';
import {
  getDateOrder,
  getLocale,
  type DateOrder,
  type Region,
} from '../../shared/region';
import { selectCurrentDate } from '../../store/app/appSlice';
import {
  selectFormatters,
  selectRegion,
} from '../../store/device/regionSelectors';
import { MAX_COMPACT_FONT_SCALE } from '../../theme/typography';

const NUMERIC_DATE_PATTERNS: Record<DateOrder, string> = {
  dayFirst: 'DD/MM/YYYY',
  monthFirst: 'MM/DD/YYYY',
  yearFirst: 'YYYY/MM/DD',
};
const EXAMPLE_WEIGHTS: Record<Region['unitSystem'], DisplayAmount> = {
  metric: { value: 500, unitName: 'g' },
  imperial: { value: 1, unitName: 'lb' },
};

export default function RegionExample(): ReactElement {
  const region = useAppSelector(selectRegion);
  const currentDate = useAppSelector(selectCurrentDate);
  const { formatDate, formatTime, formatAmount, formatMoney } =
    useAppSelector(selectFormatters);
  const locale = getLocale(region);
  const pint = convertToStoredAmount({ value: 1, unitName: 'pint' }, locale);
  const examplesByLabel = {
    Today: formatDate(currentDate),
    'On a label': moment(currentDate).format(
      NUMERIC_DATE_PATTERNS[getDateOrder(locale)],
    ),
    'Dinner time': formatTime('18:30'),
    'A price': formatMoney({ minorUnits: 250, currency: region.currency }),
    'A weight': formatAmount(
      convertToStoredAmount(EXAMPLE_WEIGHTS[region.unitSystem], locale),
    ),
    'A pint': `${Math.round(pint.quantity)} ${pint.unit}`,
  };

  return (
    <View className="gap-1.5">
      <SectionLabel title="How things look" />
      <View className="flex-row flex-wrap gap-y-3 rounded-card bg-primaryMuted py-4 pl-4">
        {Object.entries(examplesByLabel).map(([label, example]) => (
          <View key={label} accessible className="w-1/2 pr-2">
            <Typography variant="caption" color="textMuted">
              {label}
            </Typography>
            <Typography
              variant="subheading"
              maxFontSizeMultiplier={MAX_COMPACT_FONT_SCALE}
            >
              {example}
            </Typography>
          </View>
        ))}
      </View>
    </View>
  );
}
