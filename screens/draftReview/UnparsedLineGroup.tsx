import Plus from 'lucide-react-native/icons/plus';
import { useState, type ReactElement } from 'react';
import TextPromptSheet from '../../components/sheets/TextPromptSheet';
import Card from '../../components/ui/Card';
import ListRow from '../../components/ui/ListRow';
import TextButton from '../../components/ui/TextButton';
import { suggestLineName } from '../../domain/drafts/receiptDrafts';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { itemNameSchema } from '../../shared/records/item';
import { selectUnparsedLines } from '../../store/drafts/draftSelectors';
import { convertLineToDraft } from '../../store/drafts/draftThunks';
import { formatCount } from '../../utils/formatCount';
import CollapsibleGroup from './CollapsibleGroup';

const MAX_INITIALLY_EXPANDED_COUNT = 3;

/** The input that no parser understood. Renders nothing when there is none. */
export default function UnparsedLineGroup(): ReactElement | null {
  const dispatch = useAppDispatch();
  const lines = useAppSelector(selectUnparsedLines);
  const [selectedLine, setSelectedLine] = useState<string>();
  const [addDraft, isAdding] = useAsyncAction(
    async (line: string, name: string) => {
      await dispatch(convertLineToDraft(line, name));
      setSelectedLine(undefined);
    },
  );

  if (lines.length === 0) {
    return null;
  }
  return (
    <Card className="px-3">
      <CollapsibleGroup
        emoji="🤔"
        title={`${formatCount(lines.length, 'line')} not understood`}
        subtitle="Add anything that we missed"
        isInitiallyExpanded={lines.length <= MAX_INITIALLY_EXPANDED_COUNT}
        rows={lines.map((line, lineIndex) => (
          <ListRow
            key={lineIndex}
            title={`“${line}”`}
            trailing={
              <TextButton
                label="Add"
                accessibilityLabel={`Add ${line}`}
                icon={Plus}
                onPress={() => setSelectedLine(line)}
              />
            }
          />
        ))}
      />
      {selectedLine !== undefined && (
        <TextPromptSheet
          title="What is it?"
          message={`“${selectedLine}”`}
          label="Name"
          schema={itemNameSchema}
          initialValue={suggestLineName(selectedLine)}
          submitLabel="Add this item"
          isPending={isAdding}
          onSubmit={name => addDraft(selectedLine, name)}
          onClose={() => setSelectedLine(undefined)}
        />
      )}
    </Card>
  );
}
