import type { PropsWithChildren, ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Card } from '@/components/common/Card';
import { Tag } from '@/components/common/Tag';
import { Text } from '@/components/common/Text';
import { Touchable } from '@/components/common/Touchable';
import type { FileUriState } from '@/components/common/useFileUri';
import { useLanguage } from '@/components/common/useLanguage';
import { SPACING } from '@/constants/theme';
import { findRecord } from '@/domain/projectTables';
import { getScopeLabel } from '@/domain/reportScope';
import { useProjectTables } from '@/services/redux/hooks';
import type { Report } from '@/types/records';
import { formatDate } from '@/utils/dates';
import { joinParts } from '@/utils/text';

import { CoverThumbnail } from './CoverThumbnail';

interface SummaryCardProps extends PropsWithChildren {
  report: Report;
  pdfFile: FileUriState;
  onOpen(): void;
}

/** Shows only what the report stores, since its defects go on changing after the signature. */
export function SummaryCard({ report, pdfFile, onOpen, children }: SummaryCardProps): ReactElement {
  const { kind, conclusion, scopeContractorId, signedAt } = report;
  const { t } = useTranslation();
  const language = useLanguage();
  const tables = useProjectTables(report.projectId);
  const contractorLabel = scopeContractorId
    ? (findRecord(tables.contractor, scopeContractorId)?.company ?? t('reports.deletedScope'))
    : t('signedReport.allContractors');

  return (
    <Card style={styles.card}>
      <View style={styles.summary}>
        <Touchable
          aria-label={t('signedReport.openCover')}
          disabled={pdfFile.status === 'unavailable'}
          onPress={() => onOpen()}
        >
          <CoverThumbnail pdfFile={pdfFile} />
        </Touchable>
        <View style={styles.texts}>
          {signedAt && (
            <View style={styles.tag}>
              <Tag
                tone="success"
                icon="lock"
                label={t('signedReport.finalisedOn', { date: formatDate(signedAt) })}
              />
            </View>
          )}
          <Text variant="heading">{getScopeLabel(tables, report, language)}</Text>
          <Text color="secondaryText">{contractorLabel}</Text>
          {kind === 'handover' && conclusion && (
            <Text variant="label" color={conclusion === 'refused' ? 'error' : 'text'}>
              {t(`reports.conclusions.${conclusion}`)}
            </Text>
          )}
          <Text variant="caption" color="secondaryText">
            {joinParts([
              kind === 'handover' && t(`reports.types.${report.type}`),
              t('reports.defectCount', { count: report.defectSnapshots.length }),
              report.language.toUpperCase(),
            ])}
          </Text>
        </View>
      </View>
      {children}
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { gap: SPACING.lg },
  summary: { flexDirection: 'row', alignItems: 'flex-start', gap: SPACING.lg },
  texts: { flex: 1, gap: SPACING.xs },
  tag: { flexDirection: 'row', marginBottom: SPACING.xs },
});
