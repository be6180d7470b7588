import compact from 'lodash/compact';
import uniq from 'lodash/uniq';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import Banner from '../../components/ui/Banner';
import DividedList from '../../components/ui/DividedList';
import SectionLabel from '../../components/ui/SectionLabel';
import TextButton from '../../components/ui/TextButton';
import Typography from '../../components/ui/Typography';
import {
  getEntryQuantity,
  type MealEntry,
  type SentenceResult,
} from '../../domain/items/mealDraft';
import type { UsageAction } from '../../domain/parsing/usage/types';
import { useAnnouncement } from '../../hooks/useAnnouncement';
import { formatCount } from '../../utils/formatCount';
import SentenceEntryRow from './SentenceEntryRow';

interface SentenceReviewProps {
  sentence: SentenceResult;
  entries: MealEntry[];
  onEntryChange: (entry: MealEntry) => void;
  onEntryPress: (entry: MealEntry) => void;
  onEditSentence: (text: string) => void;
}

const UNAVAILABLE_REASONS: Partial<Record<UsageAction, string>> = {
  open: 'already open, or in the freezer',
  freeze: 'already frozen, or not suitable for freezing',
  thaw: 'not in the freezer',
};

function listWarnings({
  changes,
  leftovers,
  unmatchedStatements,
  unparsedText,
}: SentenceResult): string[] {
  const missingNames = unmatchedStatements
    .filter(({ reason }) => reason === 'notFound')
    .map(({ name }) => name);
  const warnings = compact([
    missingNames.length > 0 &&
      `Not in your kitchen: ${uniq(missingNames).join(', ')}.`,
    ...unmatchedStatements
      .filter(({ reason }) => reason === 'unavailable')
      .map(({ name, action }) => `${name}: ${UNAVAILABLE_REASONS[action]}.`),
    unparsedText && `We couldn’t tell what happened to: ${unparsedText}.`,
  ]);
  const isEmpty = warnings.length === 0 && changes.length === 0 && !leftovers;
  return isEmpty
    ? ['We couldn’t tell what you used. Try “two onions and half the mince”.']
    : warnings;
}

/** The changes from every sentence, and what the last sentence left unmatched. */
export default function SentenceReview({
  sentence,
  entries,
  onEntryChange,
  onEntryPress,
  onEditSentence,
}: SentenceReviewProps): ReactElement {
  const warningText = listWarnings(sentence).join('\n');
  const sentenceEntries = entries.filter(({ source }) => source === 'sentence');
  useAnnouncement(
    `${formatCount(sentenceEntries.length, 'change')} to check. ${warningText}`,
  );

  return (
    <View className="gap-2 px-5">
      <View className="flex-row items-center gap-2">
        <Typography color="textMuted" numberOfLines={4} className="flex-1">
          “{sentence.text}”
        </Typography>
        <TextButton
          label="Edit"
          accessibilityLabel="Edit sentence"
          onPress={() => onEditSentence(sentence.text)}
        />
      </View>
      {warningText !== '' && <Banner tone="warning" message={warningText} />}
      {sentenceEntries.length > 0 && (
        <View className="gap-1 pt-2">
          <SectionLabel title="Changes to save" detail="Tap one to adjust it" />
          <DividedList>
            {sentenceEntries.map(entry => (
              <SentenceEntryRow
                key={`${entry.item.id}:${entry.action}`}
                entry={entry}
                quantity={getEntryQuantity(entry, entries)}
                onToggle={() =>
                  onEntryChange({ ...entry, isIncluded: !entry.isIncluded })
                }
                onPress={() => onEntryPress(entry)}
              />
            ))}
          </DividedList>
        </View>
      )}
    </View>
  );
}
