import type { ReactElement } from 'react';
import StackScreenLayout from '../../components/layout/StackScreenLayout';

export default function TableImportScreen(): ReactElement {
  return (
    <StackScreenLayout title="Import a spreadsheet">{null}</StackScreenLayout>
  );
}
