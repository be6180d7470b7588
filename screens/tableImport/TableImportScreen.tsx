import merge from 'lodash/merge';
import ClipboardPaste from 'lucide-react-native/icons/clipboard-paste';
import FileSpreadsheet from 'lucide-react-native/icons/file-spreadsheet';
import { useState, type ReactElement } from 'react';
import { View } from 'react-native';
import StackScreenLayout from '../../components/layout/StackScreenLayout';
import DiscardChangesSheet from '../../components/sheets/DiscardChangesSheet';
import Button from '../../components/ui/Button';
import TextButton from '../../components/ui/TextButton';
import type { ItemTable } from '../../domain/parsing/table/types';
import { useAppDispatch } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { useDiscardGuard } from '../../hooks/useDiscardGuard';
import type { RootScreenProps } from '../../navigation/types';
import { addTableDrafts } from '../../store/data/importTable';
import { formatCount } from '../../utils/formatCount';
import NameColumnQuestion from './NameColumnQuestion';
import PasteCellsSheet from './PasteCellsSheet';
import TableIntroduction from './TableIntroduction';
import type { TableViewProps } from './tableOverrides';
import TableSummary from './TableSummary';
import { useTableReader } from './useTableReader';

const READING_LABEL = 'Reading your spreadsheet…';

export default function TableImportScreen({
  navigation,
}: RootScreenProps<'TableImport'>): ReactElement {
  const dispatch = useAppDispatch();
  const { preview, failure, isReading, readFile, readText, clearResult } =
    useTableReader();
  const [pastedText, setPastedText] = useState('');
  const [isPasteSheetOpen, setIsPasteSheetOpen] = useState(false);
  const guard = useDiscardGuard(pastedText.trim() !== '');

  const [reviewDrafts, isAddingDrafts] = useAsyncAction(
    async (table: ItemTable) => {
      await dispatch(addTableDrafts(table));
      // After Back, replace would remove the screen below this one.
      if (navigation.isFocused()) {
        guard.disableGuard();
        navigation.replace('DraftReview');
      }
    },
  );

  function readPastedText(): void {
    setIsPasteSheetOpen(false);
    readText(pastedText);
  }

  function renderContent(): ReactElement {
    if (!preview) {
      return <TableIntroduction failure={isReading ? undefined : failure} />;
    }
    const { text, table, overrides } = preview;
    const viewProps: TableViewProps = {
      table,
      onOverride: changes => readText(text, merge({}, overrides, changes)),
    };
    return table.status === 'needs_name_column' ? (
      <NameColumnQuestion {...viewProps} />
    ) : (
      <TableSummary {...viewProps} />
    );
  }

  function renderFooter(): ReactElement {
    if (!preview) {
      return (
        <>
          <Button
            label={isReading ? READING_LABEL : 'Choose a file'}
            icon={FileSpreadsheet}
            isLoading={isReading}
            onPress={readFile}
          />
          <Button
            label="Paste cells"
            icon={ClipboardPaste}
            variant="tonal"
            isDisabled={isReading}
            onPress={() => setIsPasteSheetOpen(true)}
          />
        </>
      );
    }
    const draftCount = preview.table.drafts.length;
    const isPending = isReading || isAddingDrafts;
    return (
      <View>
        {(draftCount > 0 || isReading) && (
          <Button
            label={
              isReading
                ? READING_LABEL
                : `Review ${formatCount(draftCount, 'item')}`
            }
            isLoading={isPending}
            onPress={() => reviewDrafts(preview.table)}
          />
        )}
        <TextButton
          label="Use another spreadsheet"
          isDisabled={isPending}
          onPress={clearResult}
        />
      </View>
    );
  }

  return (
    <StackScreenLayout
      title="Import"
      isScrollable={preview?.table.status !== 'parsed'}
      footer={renderFooter()}
    >
      {renderContent()}
      {isPasteSheetOpen && (
        <PasteCellsSheet
          text={pastedText}
          onChangeText={setPastedText}
          onSubmit={readPastedText}
          onClose={() => setIsPasteSheetOpen(false)}
        />
      )}
      <DiscardChangesSheet guard={guard} />
    </StackScreenLayout>
  );
}
