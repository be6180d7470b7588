import upperFirst from 'lodash/upperFirst';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import StackScreenLayout from '../../components/layout/StackScreenLayout';
import Button from '../../components/ui/Button';
import Card from '../../components/ui/Card';
import EmojiTile from '../../components/ui/EmojiTile';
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
      <Card className="gap-3 p-4">
        {changes.map(({ item, action, quantity, isQuantityAssumed }) => (
          <View
            key={`${item.id}:${action}`}
            accessible
            className="flex-row items-center gap-3"
          >
            <EmojiTile emoji={getItemEmoji(item)} />
            <View className="flex-1">
              <Typography variant="rowTitle">{item.name}</Typography>
              <Typography variant="caption" color="textMuted">
                {ACTION_LABELS[action]}{' '}
                {isQuantityAssumed
                  ? 'some'
                  : formatAmount({ ...item, quantity })}
              </Typography>
            </View>
          </View>
        ))}
      </Card>
      <Typography variant="caption" color="textMuted">
        You can change the amounts before anything is saved.
      </Typography>
    </StackScreenLayout>
  );
}
