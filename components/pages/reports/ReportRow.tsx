import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Icon } from '@/components/common/Icon';
import { Tag } from '@/components/common/Tag';
import { Text } from '@/components/common/Text';
import { Touchable } from '@/components/common/Touchable';
import { useLanguage } from '@/components/common/useLanguage';
import { SPACING } from '@/constants/theme';
import { findRecord } from '@/domain/projectTables';
import { getReportStage } from '@/domain/reportReadiness';
import { getScopeLabel } from '@/domain/reportScope';
import { useProjectTables } from '@/services/redux/hooks';
import type { Report } from '@/types/records';
import { formatDate } from '@/utils/dates';
import { joinParts } from '@/utils/text';

const STAGE_TAGS = {
  draft: { tone: 'primary', icon: 'edit' },
  signing: { tone: 'warning', icon: 'signature' },
  signed: { tone: 'success', icon: 'lock' },
} as const;

interface ReportRowProps {
  report: Report;
  onPress(): void;
}

export function ReportRow({ report, onPress }: ReportRowProps): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const tables = useProjectTables(report.projectId);
  const stage = getReportStage(tables, report);
  const contractor = findRecord(tables.contractor, report.scopeContractorId);

  return (
    <Touchable onPress={() => onPress()} style={styles.row}>
      <View style={styles.texts}>
        <Text variant="heading" numberOfLines={2}>
          {getScopeLabel(tables, report, language)}
        </Text>
        <Text color="secondaryText" numberOfLines={2}>
          {joinParts([t(`reportPdf.types.${report.type}`), contractor?.company])}
        </Text>
        <View style={styles.details}>
          <Tag label={t(`reports.statuses.${stage}`)} {...STAGE_TAGS[stage]} />
          <Text variant="caption" color="secondaryText">
            {joinParts([
              formatDate(report.inspectionDate ?? report.createdAt),
              t('reportPdf.version', { version: report.versionNumber }),
              report.language.toUpperCase(),
            ])}
          </Text>
        </View>
      </View>
      <Icon name="chevronRight" size={20} color="secondaryText" />
    </Touchable>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: SPACING.md, paddingVertical: SPACING.md },
  texts: { flex: 1 },
  details: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    gap: SPACING.sm,
    marginTop: SPACING.sm,
  },
});
