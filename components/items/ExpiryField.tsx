import type { ReactElement, ReactNode } from 'react';
import { View } from 'react-native';
import { useAppSelector } from '../../hooks/useAppStore';
import { useIsCompactLayout } from '../../hooks/useIsCompactLayout';
import type { ItemFields } from '../../shared/records/item';
import { selectFormatters } from '../../store/device/regionSelectors';
import DayStrip, { type DayStripProps } from '../forms/DayStrip';
import FormField from '../forms/FormField';
import Typography from '../ui/Typography';

type Expiry = Pick<ItemFields, 'expiresAt' | 'expirySource'>;

interface ExpiryFieldProps extends Pick<
  DayStripProps,
  'minimumDate' | 'maximumDate' | 'pickerPresentation' | 'onCalendarToggle'
> {
  label?: string;
  value: Expiry;
  /** Keeps the estimate dashed after the user has selected a date. */
  estimatedDate?: string | null;
  /** A button beside the label, such as Read date. */
  action?: ReactNode;
  /** Receives a manual date, in the form that `applyItemEdit` takes. */
  onChange: (expiry: Expiry) => void;
}

const SOURCE_PREFIXES = {
  suggested: 'Our estimate is ',
  product: 'The pack says ',
  manual: '',
};
const COMPACT_SOURCE_PREFIXES = {
  suggested: 'Around ',
  product: '',
  manual: '',
};

/** A `DayStrip` for an expiry date, below a label and the date in words. */
export default function ExpiryField({
  label = 'Expires',
  value,
  estimatedDate,
  action,
  onChange,
  ...stripProps
}: ExpiryFieldProps): ReactElement {
  const { formatDate } = useAppSelector(selectFormatters);
  const isEstimate = value.expirySource === 'suggested';
  const prefixes =
    useIsCompactLayout() && action ? COMPACT_SOURCE_PREFIXES : SOURCE_PREFIXES;
  const prefix = value.expiresAt === null ? '' : prefixes[value.expirySource];
  const detail = `${prefix}${formatDate(value.expiresAt)}`;

  const strip = (
    <DayStrip
      {...stripProps}
      label="Expires"
      value={value.expiresAt}
      estimatedDate={isEstimate ? value.expiresAt : estimatedDate}
      isEstimate={isEstimate}
      onChange={expiresAt => onChange({ expiresAt, expirySource: 'manual' })}
      onClear={() => onChange({ expiresAt: null, expirySource: 'manual' })}
    />
  );

  if (!action) {
    return (
      <FormField label={label} detail={detail}>
        {strip}
      </FormField>
    );
  }
  return (
    <View className="gap-2">
      <View className="flex-row flex-wrap items-center justify-between gap-x-2 gap-y-1">
        {/* The fixed basis keeps `action` on one line as `detail` changes, so the strip does not move. */}
        <View className="grow basis-32">
          <Typography variant="bodyStrong">{label}</Typography>
          <Typography variant="caption" color="textMuted">
            {detail}
          </Typography>
        </View>
        {action}
      </View>
      {strip}
    </View>
  );
}
