import { FlashList, type ListRenderItemInfo } from '@shopify/flash-list';
import compact from 'lodash/compact';
import CircleX from 'lucide-react-native/icons/circle-x';
import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import { useMemo, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import Icon from '../../components/ui/Icon';
import ListRow from '../../components/ui/ListRow';
import SectionLabel from '../../components/ui/SectionLabel';
import Separator from '../../components/ui/Separator';
import type { ItemTable, RowIssue } from '../../domain/parsing/table/types';
import { describeRowError, describeRowWarning } from './tableMessages';

interface RowIssueListProps {
  table: ItemTable;
  /** Scrolls with the list, above it. */
  children: ReactElement;
}

const SEVERITIES = {
  error: {
    heading: 'Left out',
    icon: CircleX,
    color: 'danger',
    describeIssue: describeRowError,
  },
  warning: {
    heading: 'Included, but check',
    icon: TriangleAlert,
    color: 'warning',
    describeIssue: describeRowWarning,
  },
} as const;

interface IssueRow {
  issue: RowIssue;
  severity: keyof typeof SEVERITIES;
  hasHeading: boolean;
}

function createIssueRows(
  issues: RowIssue[],
  severity: IssueRow['severity'],
): IssueRow[] {
  return issues.map((issue, issueIndex) => ({
    issue,
    severity,
    hasHeading: issueIndex === 0,
  }));
}

function renderIssueRow({
  item: { issue, severity, hasHeading },
}: ListRenderItemInfo<IssueRow>): ReactElement {
  const { heading, icon, color, describeIssue } = SEVERITIES[severity];
  return (
    <>
      {hasHeading ? (
        <SectionLabel title={heading} className="pt-6" />
      ) : (
        <Separator />
      )}
      <ListRow
        leading={<Icon icon={icon} color={color} />}
        title={compact([`Line ${issue.lineNumber}`, issue.name]).join(' · ')}
        subtitle={describeIssue(issue)}
      />
    </>
  );
}

/** A virtualized list of the errors of `table`, followed by its warnings. */
export default function RowIssueList({
  table: { rowErrors, rowWarnings },
  children,
}: RowIssueListProps): ReactElement {
  const rows = useMemo(
    () => [
      ...createIssueRows(rowErrors, 'error'),
      ...createIssueRows(rowWarnings, 'warning'),
    ],
    [rowErrors, rowWarnings],
  );

  return (
    <FlashList
      data={rows}
      renderItem={renderIssueRow}
      ListHeaderComponent={children}
      contentContainerStyle={styles.content}
      // The default keeps the first visible row in place, which scrolls the list when `children` expand.
      maintainVisibleContentPosition={{ disabled: true }}
    />
  );
}

const styles = StyleSheet.create({
  content: { paddingHorizontal: 20, paddingTop: 8, paddingBottom: 16 },
});
