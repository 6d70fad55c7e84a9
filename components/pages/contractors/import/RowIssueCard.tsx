import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { LinkButton } from '@/components/common/LinkButton';
import { ListCard } from '@/components/common/ListCard';
import { ListRow } from '@/components/common/ListRow';
import { Text } from '@/components/common/Text';
import { SPACING, TONES } from '@/constants/theme';
import { describeRowIssue } from '@/services/contractors/importMessages';
import type { RowIssue } from '@/services/contractors/rowMerging';

// Few at first, so that the contractors below stay in view.
const INITIAL_ISSUE_COUNT = 4;
const PAGE_SIZE = 50;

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
  const [visibleCount, setVisibleCount] = useState(INITIAL_ISSUE_COUNT);
  const descriptions = issues.slice(0, visibleCount).map((issue) => describeRowIssue(issue, t));
  const hiddenCount = issues.length - visibleCount;

  if (issues.length === 0) return null;
  return (
    <ListCard>
      <ListRow icon={severity} tone={severity} title={title} subtitle={hint} />
      {descriptions.map((description, index) => (
        <View key={index} accessible style={styles.issue}>
          <Text variant="label">{description.title}</Text>
          <Text color={TONES[severity].foreground}>{description.message}</Text>
        </View>
      ))}
      {hiddenCount > 0 && (
        <LinkButton
          icon="chevronDown"
          label={t('common.showMore', { hiddenCount })}
          onPress={() => setVisibleCount(visibleCount + PAGE_SIZE)}
        />
      )}
    </ListCard>
  );
}

const styles = StyleSheet.create({
  issue: { paddingVertical: SPACING.sm },
});
