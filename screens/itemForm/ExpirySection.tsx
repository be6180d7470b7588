import type { ReactElement } from 'react';
import { View } from 'react-native';
import ReadDateButton from '../../components/camera/ReadDateButton';
import ExpiryField from '../../components/items/ExpiryField';
import Banner from '../../components/ui/Banner';
import SegmentedControl from '../../components/ui/SegmentedControl';
import TextButton from '../../components/ui/TextButton';
import { getDaysLeft } from '../../domain/expiry/expiry';
import { getExpiryState } from '../../domain/expiry/expiryState';
import { getShelfLife } from '../../domain/expiry/shelfLife';
import { useAppSelector } from '../../hooks/useAppStore';
import { getSealedDays } from '../../shared/food/storageProfile';
import { selectCurrentDate } from '../../store/app/appSlice';
import { selectFormatters } from '../../store/device/regionSelectors';
import type { ItemFormSectionProps } from './useItemForm';

const EXPIRY_KIND_OPTIONS = [
  { value: 'useBy', label: 'Use by' },
  { value: 'bestBefore', label: 'Best before' },
] as const;

function ExpiryWarning({ form }: ItemFormSectionProps): ReactElement | null {
  const { formatShortDate } = useAppSelector(selectFormatters);
  const currentDate = useAppSelector(selectCurrentDate);
  const { location, purchasedAt, expiresAt } = form.fields;

  if (expiresAt !== null && expiresAt < purchasedAt) {
    return (
      <Banner
        tone="danger"
        message="The expiry date can’t be before the day you bought it."
        action={{
          label: `I bought it by ${formatShortDate(expiresAt)}`,
          onPress: () => form.applyEdit({ purchasedAt: expiresAt }),
        }}
      />
    );
  }
  if (getDaysLeft(expiresAt, currentDate) < 0) {
    return (
      <Banner
        tone="warning"
        message="This date has already passed. You can still save the item."
      />
    );
  }
  if (
    expiresAt === currentDate &&
    getSealedDays(getShelfLife(form.fields), location) === 0
  ) {
    return (
      <Banner
        tone="warning"
        message="This doesn’t keep there. Use it the same day."
      />
    );
  }
  return null;
}

export default function ExpirySection({
  form,
}: ItemFormSectionProps): ReactElement {
  const { fields, applyEdit, previewEdit } = form;
  const currentDate = useAppSelector(selectCurrentDate);
  const { expiryKind } = getExpiryState(fields, currentDate);
  const isEstimate = fields.expirySource === 'suggested';
  const estimate = isEstimate
    ? fields
    : previewEdit({ expirySource: 'suggested' });

  return (
    <View className="gap-2.5">
      <ExpiryField
        value={fields}
        estimatedDate={estimate.expiresAt}
        action={
          <ReadDateButton
            name={fields.name}
            onConfirm={date => applyEdit({ ...date, expirySource: 'manual' })}
          />
        }
        onChange={applyEdit}
      />
      {!isEstimate && (
        <View className="flex-row flex-wrap items-center justify-between gap-x-2">
          {expiryKind && (
            <SegmentedControl
              label="Kind of date"
              options={EXPIRY_KIND_OPTIONS}
              value={expiryKind}
              onChange={kind => applyEdit({ expiryKind: kind })}
            />
          )}
          <TextButton
            label="Suggest a date"
            onPress={() => applyEdit({ expirySource: 'suggested' })}
          />
        </View>
      )}
      <ExpiryWarning form={form} />
    </View>
  );
}
