import clsx from 'clsx';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import Banner from '../../components/ui/Banner';
import Card from '../../components/ui/Card';
import DividedList from '../../components/ui/DividedList';
import StatusMessage from '../../components/ui/StatusMessage';
import Typography from '../../components/ui/Typography';
import { MAX_COMPACT_FONT_SCALE } from '../../theme/typography';
import { TABLE_FAILURE_MESSAGES, type TableFailure } from './tableMessages';

interface TableIntroductionProps {
  /** Why the last file or pasted text was refused. */
  failure?: TableFailure;
}

const EXAMPLE_ROWS = [
  ['Item', 'Amount', 'Use by'],
  ['Milk', '2 litres', '16 Jan'],
  ['Eggs', '12', '29 Jan'],
  ['Peas', '400 g', '30 Sep'],
];

function ExampleTable(): ReactElement {
  return (
    <Card aria-hidden className="w-full max-w-[270px] overflow-hidden">
      <DividedList>
        {EXAMPLE_ROWS.map((cells, rowIndex) => (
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
