import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { ListCard } from '@/components/common/ListCard';
import { ListRow } from '@/components/common/ListRow';
import { PagedList } from '@/components/common/PagedList';
import { Text } from '@/components/common/Text';
import { SPACING, TONES } from '@/constants/theme';
import { describeRowIssue } from '@/services/contractors/importMessages';
import type { RowIssue } from '@/services/contractors/rowMerging';

// Few at first, so that the contractors below stay in view.
const INITIAL_ISSUE_COUNT = 4;

interface RowIssueCardProps {
  severity: 'error' | 'warning';
  title: string;
  hint?: string;
  issues: RowIssue[];
}

export function RowIssueCard({
  severity,
  title,
  hint,
  issues,
}: RowIssueCardProps): ReactElement | null {
  const { t } = useTranslation();

  function renderIssue(issue: RowIssue, index: number): ReactElement {
    const description = describeRowIssue(issue, t);
    return (
      <View key={index} accessible style={styles.issue}>
        <Text variant="label">{description.title}</Text>
        <Text color={TONES[severity].foreground}>{description.message}</Text>
      </View>
    );
  }

  if (issues.length === 0) return null;
  return (
    <ListCard>
      <ListRow icon={severity} tone={severity} title={title} subtitle={hint} />
      <PagedList items={issues} initialCount={INITIAL_ISSUE_COUNT} renderItem={renderIssue} />
    </ListCard>
  );
}

const styles = StyleSheet.create({
  issue: { paddingVertical: SPACING.sm },
});
