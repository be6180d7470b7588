import clsx from 'clsx';
import moment from 'moment';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import Banner from '../../components/ui/Banner';
import Card from '../../components/ui/Card';
import DividedList from '../../components/ui/DividedList';
import StatusMessage from '../../components/ui/StatusMessage';
import Typography from '../../components/ui/Typography';
import { getExampleAmounts } from '../../domain/region/exampleAmounts';
import { useAppSelector } from '../../hooks/useAppStore';
import { selectCurrentDate } from '../../store/app/appSlice';
import {
  selectFormatters,
  selectRegion,
} from '../../store/device/regionSelectors';
import { MAX_COMPACT_FONT_SCALE } from '../../theme/typography';
import { TABLE_FAILURE_MESSAGES, type TableFailure } from './tableMessages';

interface TableIntroductionProps {
  /** Why the last file or pasted text was refused. */
  failure?: TableFailure;
}

function ExampleTable(): ReactElement {
  const { formatShortDate } = useAppSelector(selectFormatters);
  const { volume, weight } = getExampleAmounts(useAppSelector(selectRegion));
  const year = moment(useAppSelector(selectCurrentDate)).year();
  const rows = [
    ['Item', 'Amount', 'Use by'],
    ['Milk', volume, formatShortDate(`${year}-01-16`)],
    ['Eggs', '12', formatShortDate(`${year}-01-29`)],
    ['Peas', weight, formatShortDate(`${year}-09-30`)],
  ];

  return (
    <Card aria-hidden className="w-full max-w-[270px] overflow-hidden">
      <DividedList>
        {rows.map((cells, rowIndex) => (
          <View
            key={rowIndex}
            className={clsx('flex-row', rowIndex === 0 && 'bg-primaryMuted')}
          >
            {cells.map((cell, columnIndex) => (
              <View
                key={cell}
                className={clsx(
                  'flex-1 border-border py-2.5 pl-3.5',
                  columnIndex > 0 && 'border-l',
                )}
              >
                <Typography
                  variant={rowIndex === 0 ? 'captionStrong' : 'caption'}
                  color={rowIndex === 0 ? 'primary' : 'text'}
                  maxFontSizeMultiplier={MAX_COMPACT_FONT_SCALE}
                >
                  {cell}
                </Typography>
              </View>
            ))}
          </View>
        ))}
      </DividedList>
    </Card>
  );
}

export default function TableIntroduction({
  failure,
}: TableIntroductionProps): ReactElement {
  return (
    <>
      {failure && (
        <Banner
          tone="danger"
          title="Nothing was imported"
          message={TABLE_FAILURE_MESSAGES[failure]}
        />
      )}
      <StatusMessage
        illustration={<ExampleTable />}
        title="Bring your spreadsheet"
        message="Any CSV or TSV file with one food in each row works, and only the name is needed."
      />
    </>
  );
}
