import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Card } from '@/components/common/Card';
import { ListCard } from '@/components/common/ListCard';
import { ListRow } from '@/components/common/ListRow';
import { Tag } from '@/components/common/Tag';
import { Text } from '@/components/common/Text';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { DefectProgressBar } from '@/components/pages/defects/DefectProgressBar';
import { SPACING } from '@/constants/theme';
import { countDefects } from '@/domain/defects';
import { useIsReadOnly, useProjectTables } from '@/services/redux/hooks';
import type { ProjectParams } from '@/types/navigation';

export function ProjectSummary({ projectId }: ProjectParams): ReactElement {
  const { t } = useTranslation();
  const isReadOnly = useIsReadOnly(projectId);
  const navigation = useStackNavigation();
  const counts = countDefects(Object.values(useProjectTables(projectId).defect));
  const { totalCount, openCount, overdueCount, unassignedCount, compliantCount, fixReportedCount } =
    counts;

  return (
    <>
      <Card>
        <View accessible style={styles.total}>
          <Text variant="display">{openCount}</Text>
          <Text color="secondaryText">
            {t('units.summary.open', { count: openCount, totalCount })}
          </Text>
        </View>
        <DefectProgressBar counts={counts} />
        {overdueCount + unassignedCount + compliantCount > 0 && (
          <View style={styles.tags}>
            {overdueCount > 0 && (
              <Tag
                tone="error"
                icon="clock"
                label={t('defects.counts.overdue', { count: overdueCount })}
              />
            )}
            {unassignedCount > 0 && (
              <Tag
                tone="neutral"
                label={t('defects.counts.unassigned', { count: unassignedCount })}
              />
            )}
            {compliantCount > 0 && (
              <Tag
                tone="success"
                label={t('defects.counts.compliant', { count: compliantCount })}
              />
            )}
          </View>
        )}
      </Card>
      {fixReportedCount > 0 && (
        <ListCard>
          <ListRow
            icon="clipboardCheck"
            tone="warning"
            title={t('units.summary.fixesToCheck', { count: fixReportedCount })}
            onPress={
              isReadOnly ? undefined : () => navigation.navigate('Reinspection', { projectId })
            }
          />
        </ListCard>
      )}
    </>
  );
}

const styles = StyleSheet.create({
  total: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'baseline', columnGap: 6 },
  tags: { flexDirection: 'row', flexWrap: 'wrap', gap: SPACING.sm },
});
