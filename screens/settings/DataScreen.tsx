import { useNavigation } from '@react-navigation/native';
import Download from 'lucide-react-native/icons/download';
import FileSpreadsheet from 'lucide-react-native/icons/file-spreadsheet';
import FileUp from 'lucide-react-native/icons/file-up';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import StackScreenLayout from '../../components/layout/StackScreenLayout';
import Footnote from '../../components/ui/Footnote';
import ListRow from '../../components/ui/ListRow';
import RowGroup from '../../components/ui/RowGroup';
import { useAppDispatch } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { exportCsv } from '../../store/data/exportCsv';
import { exportData } from '../../store/data/exportData';
import DeleteAllDataButton from './DeleteAllDataButton';
import ImportRow from './ImportRow';

const EXPORT_ERROR_MESSAGE =
  'Your data couldn’t be exported. Check that your phone has free space, then try again.';

export default function DataScreen(): ReactElement {
  const navigation = useNavigation();
  const dispatch = useAppDispatch();
  const [shareExportFile] = useAsyncAction(
    () => dispatch(exportData()),
    EXPORT_ERROR_MESSAGE,
  );
  const [shareCsvFile] = useAsyncAction(
    () => dispatch(exportCsv()),
    EXPORT_ERROR_MESSAGE,
  );

  return (
    <StackScreenLayout title="Your data" contentClassName="gap-6">
      <View>
        <RowGroup title="Backup">
          <ListRow
            icon={Download}
            title="Export my data"
            onPress={shareExportFile}
          />
          <ImportRow />
        </RowGroup>
        <Footnote>
          Your items, lists, locations, theme and reminder settings, as a JSON
          file to keep or take to a new phone.
        </Footnote>
      </View>
      <View>
        <RowGroup title="Spreadsheet">
          <ListRow
            icon={FileSpreadsheet}
            title="Export a spreadsheet"
            onPress={shareCsvFile}
          />
          <ListRow
            icon={FileUp}
            title="Import a spreadsheet"
            onPress={() => navigation.navigate('TableImport')}
          />
        </RowGroup>
        <Footnote>
          What’s in your kitchen, as a CSV file for Excel, Numbers or Google
          Sheets.
        </Footnote>
      </View>
      <DeleteAllDataButton />
    </StackScreenLayout>
  );
}
