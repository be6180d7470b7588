import upperFirst from 'lodash/upperFirst';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import StackScreenLayout from '../../components/layout/StackScreenLayout';
import Button from '../../components/ui/Button';
import FoodRow from '../../components/ui/FoodRow';
import RowGroup from '../../components/ui/RowGroup';
import TextButton from '../../components/ui/TextButton';
import Typography from '../../components/ui/Typography';
import type { UsageAction } from '../../domain/parsing/usage/types';
import { useAppSelector } from '../../hooks/useAppStore';
import { selectFormatters } from '../../store/device/regionSelectors';
import { formatCount } from '../../utils/formatCount';
import { getItemEmoji } from '../../utils/itemEmoji';
import type { UsageOffer } from './useTranscriptForm';

interface UsageOfferViewProps {
  offer: UsageOffer;
  transcript: string;
  onRecord: () => void;
  onAdd: () => void;
  onRestart: () => void;
}

const ACTION_LABELS: Record<UsageAction, string> = {
  use: 'Used',
  discard: 'Discarded',
  open: 'Opened',
  freeze: 'Froze',
  thaw: 'Thawed',
};

export default function UsageOfferView({
  offer: { changes, draftCount },
  transcript,
  onRecord,
  onAdd,
  onRestart,
}: UsageOfferViewProps): ReactElement {
  const { formatAmount } = useAppSelector(selectFormatters);

  return (
    <StackScreenLayout
      title="Speak"
      leadingButton="close"
      contentClassName="gap-4"
      footer={
        <View className="gap-2">
          <Button label="Record this" onPress={onRecord} />
          {draftCount > 0 && (
            <Button
              label={`Add ${formatCount(draftCount, 'new item')} instead`}
              variant="outline"
              onPress={onAdd}
            />
          )}
          <TextButton label="Start again" onPress={onRestart} />
        </View>
      }
    >
      <View className="gap-1">
        <Typography role="heading" variant="title">
          Using food from your kitchen?
        </Typography>
        <Typography color="textMuted">“{upperFirst(transcript)}”</Typography>
      </View>
      <RowGroup>
        {changes.map(({ item, action, quantity, isQuantityAssumed }) => (
          <FoodRow
            key={`${item.id}:${action}`}
            emoji={getItemEmoji(item)}
            name={item.name}
            details={[
              {
                text: `${ACTION_LABELS[action]} ${isQuantityAssumed ? 'some' : formatAmount({ ...item, quantity })}`,
              },
            ]}
          />
        ))}
      </RowGroup>
      <Typography variant="caption" color="textMuted">
        You can change the amounts before anything is saved.
      </Typography>
    </StackScreenLayout>
  );
}
