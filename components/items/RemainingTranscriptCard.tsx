import { useNavigation } from '@react-navigation/native';
import ListPlus from 'lucide-react-native/icons/list-plus';
import { useMemo, type ReactElement } from 'react';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import {
  addRemainingTranscriptDrafts,
  selectRemainingTranscript,
  selectTranscriptParser,
} from '../../store/drafts/transcriptThunks';
import { formatCount } from '../../utils/formatCount';
import SummaryCard from '../ui/SummaryCard';

/** Offers the items that exceeded the draft limit. Renders nothing when there are none. */
export default function RemainingTranscriptCard(): ReactElement | null {
  const dispatch = useAppDispatch();
  const navigation = useNavigation();
  const remainingTranscript = useAppSelector(selectRemainingTranscript);
  const parseText = useAppSelector(selectTranscriptParser);
  const names = useMemo(
    () =>
      parseText(remainingTranscript, Infinity).drafts.map(({ name }) => name),
    [parseText, remainingTranscript],
  );

  const [addRemainingItems, isAdding] = useAsyncAction(async () => {
    await dispatch(addRemainingTranscriptDrafts());
    navigation.navigate('DraftReview', undefined, { pop: true });
  });

  return names.length > 0 ? (
    <SummaryCard
      icon={ListPlus}
      title={`${formatCount(names.length, 'more item')} waiting`}
      subtitle={names.join(', ')}
      action={{
        label: 'Add the rest',
        isLoading: isAdding,
        onPress: addRemainingItems,
      }}
    />
  ) : null;
}
