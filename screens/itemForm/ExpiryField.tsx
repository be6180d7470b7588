import type { ReactElement } from 'react';
import { useWatch } from 'react-hook-form';
import { View } from 'react-native';
import DateField from '../../components/forms/DateField';
import Banner from '../../components/ui/Banner';
import ChipGroup from '../../components/ui/ChipGroup';
import TextButton from '../../components/ui/TextButton';
import Typography from '../../components/ui/Typography';
import { useAppSelector } from '../../hooks/useAppStore';
import { selectCurrentDate } from '../../store/app/appSlice';
import { selectFormatters } from '../../store/device/regionSelectors';
import { addDays } from '../../utils/dates';
import { getExpiryHint } from './expiryHint';
import type { ItemFormSectionProps } from './useItemForm';

const SHORTCUTS = [
  { label: '3 days', dayCount: 3 },
  { label: '1 week', dayCount: 7 },
  { label: '2 weeks', dayCount: 14 },
  { label: '1 month', dayCount: 30 },
];

function ExpiryWarning({
  control,
  onChange,
}: ItemFormSectionProps): ReactElement | null {
  const { formatShortDate } = useAppSelector(selectFormatters);
  const currentDate = useAppSelector(selectCurrentDate);
  const [purchasedAt, expiresAt] = useWatch({
    control,
    name: ['purchasedAt', 'expiresAt'],
  });

  if (expiresAt === null) {
    return null;
  }
  if (expiresAt < purchasedAt) {
    return (
      <Banner
        tone="danger"
        message="The expiry date can’t be before the day you bought it."
        action={{
          label: `I bought it by ${formatShortDate(expiresAt)}`,
          onPress: () => onChange({ purchasedAt: expiresAt }),
        }}
      />
    );
  }
  if (expiresAt < currentDate) {
    return (
      <Banner
        tone="warning"
        message="This date has already passed. You can still save the item."
      />
    );
  }
  return null;
}

export default function ExpiryField({
  control,
  onChange,
}: ItemFormSectionProps): ReactElement {
  const currentDate = useAppSelector(selectCurrentDate);
  const [categoryId, location, purchasedAt, expiresAt, expirySource] = useWatch(
    {
      control,
      name: [
        'categoryId',
        'location',
        'purchasedAt',
        'expiresAt',
        'expirySource',
      ],
    },
  );
  const hint = getExpiryHint(
    { categoryId, location, purchasedAt, expiresAt, expirySource },
    currentDate,
  );
  const shortcutOptions = SHORTCUTS.map(({ label, dayCount }) => ({
    label,
    value: addDays(currentDate, dayCount),
  }));

  function setManualDate(date: string): void {
    onChange({ expiresAt: date, expirySource: 'manual' });
  }

  return (
    <View className="gap-2.5">
      <DateField
        label="Expires"
        value={expiresAt ?? currentDate}
        badgeLabel={expirySource === 'suggested' ? 'Estimate' : undefined}
        onChange={setManualDate}
      />
      <ChipGroup
        label="Expires in"
        options={shortcutOptions}
        value={expiresAt}
        onChange={setManualDate}
      />
      <View className="flex-row items-center gap-3">
        <Typography variant="caption" color="textMuted" className="flex-1">
          {hint}
        </Typography>
        {expirySource === 'manual' && (
          <TextButton
            label="Suggest a date"
            className="-my-1.5"
            onPress={() => onChange({ expirySource: 'suggested' })}
          />
        )}
      </View>
      <ExpiryWarning control={control} onChange={onChange} />
    </View>
  );
}
