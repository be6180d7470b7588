import compact from 'lodash/compact';
import Upload from 'lucide-react-native/icons/upload';
import { useState, type ReactElement } from 'react';
import ConfirmSheet from '../../components/sheets/ConfirmSheet';
import Sheet from '../../components/sheets/Sheet';
import Banner from '../../components/ui/Banner';
import Button from '../../components/ui/Button';
import ListRow from '../../components/ui/ListRow';
import type { ExportContent } from '../../domain/transfer/exportFile';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { importData, pickImportFile } from '../../store/data/importData';
import { selectSharedHousehold } from '../../store/device/deviceSelectors';
import { selectIsHouseholdEmpty } from '../../store/membership/householdSelectors';
import { showSnackbar } from '../../store/snackbar/snackbarSlice';
import { describeImportContent, describeImportFailure } from './importMessages';

const RESTORE_EXPLANATION =
  'Your theme and reminder settings are restored with them.';
const MERGE_EXPLANATION =
  'Anything missing is added, your newer changes are kept, and nothing is deleted.';
const SHARED_EXPLANATION =
  'Everyone in your household will see them. Anything that was deleted there stays deleted.';

export default function ImportRow(): ReactElement {
  const dispatch = useAppDispatch();
  const isHouseholdEmpty = useAppSelector(selectIsHouseholdEmpty);
  const isShared = useAppSelector(selectSharedHousehold) !== null;
  const [content, setContent] = useState<ExportContent | null>(null);
  const [failureMessage, setFailureMessage] = useState<string | null>(null);

  const [pickFile] = useAsyncAction(async () => {
    const result = await dispatch(pickImportFile());
    if (result.status === 'valid') {
      setContent(result.content);
    } else if (result.status !== 'cancelled') {
      setFailureMessage(describeImportFailure(result));
    }
  }, 'That file couldn’t be opened. Try choosing it again.');

  const [confirmImport, isImporting] = useAsyncAction(
    async (confirmedContent: ExportContent) => {
      await dispatch(importData(confirmedContent));
      setContent(null);
      dispatch(showSnackbar({ message: 'Import complete' }));
    },
  );

  return (
    <>
      <ListRow icon={Upload} title="Import data" onPress={pickFile} />
      {content && (
        <ConfirmSheet
          title="Import this file?"
          message={compact([
            describeImportContent(content),
            isHouseholdEmpty ? RESTORE_EXPLANATION : MERGE_EXPLANATION,
            isShared && SHARED_EXPLANATION,
          ]).join(' ')}
          confirmLabel="Import"
          isPending={isImporting}
          onConfirm={() => confirmImport(content)}
          onClose={() => setContent(null)}
        />
      )}
      {failureMessage !== null && (
        <Sheet
          title="Nothing was imported"
          footer={<Button label="OK" onPress={() => setFailureMessage(null)} />}
          onClose={() => setFailureMessage(null)}
        >
          <Banner tone="danger" message={failureMessage} />
        </Sheet>
      )}
    </>
  );
}
