import compact from 'lodash/compact';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import DaysLeftBadge from '../../components/items/DaysLeftBadge';
import { getLocationDetail } from '../../components/items/locationDetail';
import DividedList from '../../components/ui/DividedList';
import FoodRow from '../../components/ui/FoodRow';
import SectionLabel from '../../components/ui/SectionLabel';
import { getExpiryState } from '../../domain/expiry/expiryState';
import { useAppSelector } from '../../hooks/useAppStore';
import type { ItemFields } from '../../shared/records/item';
import { selectCurrentDate } from '../../store/app/appSlice';
import { selectFormatters } from '../../store/device/regionSelectors';
import { selectLocationsById } from '../../store/items/locationSelectors';
import { formatCount } from '../../utils/formatCount';
import { markEstimate } from '../../utils/formatDaysLeft';
import { getItemEmoji } from '../../utils/itemEmoji';
import RowIssueList from './RowIssueList';
import TableFormatSection from './TableFormatSection';
import TableHeading from './TableHeading';
import { describeIssueCounts } from './tableMessages';
import type { TableViewProps } from './tableOverrides';

const SAMPLE_ROW_COUNT = 3;

/** Shows the expiry as a date rather than a day count, for comparison with the spreadsheet. */
function SampleRow({ draft }: { draft: ItemFields }): ReactElement {
  const { formatAmount, formatMoney, formatShortDate } =
    useAppSelector(selectFormatters);
  const currentDate = useAppSelector(selectCurrentDate);
  const locationsById = useAppSelector(selectLocationsById);
  const { daysLeft, isEstimate } = getExpiryState(draft, currentDate);

  return (
    <FoodRow
      emoji={getItemEmoji(draft)}
      name={draft.name}
      details={compact([
        { text: formatAmount(draft) },
        getLocationDetail(draft, locationsById),
        draft.price && { text: formatMoney(draft.price) },
      ])}
      trailing={
        <DaysLeftBadge
          daysLeft={daysLeft}
          label={markEstimate(formatShortDate(draft.expiresAt), isEstimate)}
        />
      }
    />
  );
}

export default function TableSummary({
  table,
  onOverride,
}: TableViewProps): ReactElement {
  const draftCount = table.drafts.length;
  return (
    <RowIssueList table={table}>
      <View className="gap-5">
        <TableHeading
          title={
            draftCount > 0
              ? `${formatCount(draftCount, 'item')} found`
              : 'No items to import'
          }
          message={describeIssueCounts(table)}
        />
        {draftCount > 0 && (
          <View>
            <SectionLabel
              title="Preview"
              detail={
                draftCount > SAMPLE_ROW_COUNT
                  ? `First ${SAMPLE_ROW_COUNT} of ${draftCount}`
                  : undefined
              }
            />
            <DividedList>
              {table.drafts
                .slice(0, SAMPLE_ROW_COUNT)
                .map((draft, draftIndex) => (
                  <SampleRow key={draftIndex} draft={draft} />
                ))}
            </DividedList>
          </View>
        )}
        <TableFormatSection table={table} onOverride={onOverride} />
      </View>
    </RowIssueList>
  );
}
