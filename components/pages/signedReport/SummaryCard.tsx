import type { PropsWithChildren, ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Card } from '@/components/common/Card';
import { Tag } from '@/components/common/Tag';
import { Text } from '@/components/common/Text';
import { Touchable } from '@/components/common/Touchable';
import type { FileUriState } from '@/components/common/useFileUri';
import { useLanguage } from '@/components/common/useLanguage';
import { useUnitTitle } from '@/components/pages/units/useUnitTitle';
import { SPACING } from '@/constants/theme';
import { getFloorLabel } from '@/domain/labels';
import { findRecord } from '@/domain/projectTables';
import { getScopeLabel } from '@/domain/reportScope';
import { useProjectTables } from '@/services/redux/hooks';
import type { Report, Unit } from '@/types/records';
import { formatDate } from '@/utils/dates';
import { joinParts } from '@/utils/text';

import { CoverThumbnail } from './CoverThumbnail';
import { ClearanceResult, HandoverResult } from './ReportResult';

// Keeps the PDF's buttons on the first screen.
const MAX_NAME_LINE_COUNT = 3;

interface SummaryCardProps extends PropsWithChildren {
  report: Report;
  pdfFile: FileUriState;
  onOpen(): void;
}

export function SummaryCard({ report, pdfFile, onOpen, children }: SummaryCardProps): ReactElement {
  const { kind, scopeContractorId, signedAt } = report;
  const { t } = useTranslation();
  const language = useLanguage();
  const tables = useProjectTables(report.projectId);
  const unit = findRecord(tables.unit, report.scopeUnitId);
  const defectCount = report.defectSnapshots.length;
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
          {unit ? (
            <UnitHeading unit={unit} />
          ) : (
            <Text variant="heading" numberOfLines={MAX_NAME_LINE_COUNT}>
              {getScopeLabel(tables, report, language)}
            </Text>
          )}
          <Text color="secondaryText" numberOfLines={MAX_NAME_LINE_COUNT}>
            {contractorLabel}
          </Text>
          {kind === 'handover' ? (
            <HandoverResult report={report} />
          ) : (
            <ClearanceResult report={report} />
          )}
          <Text variant="caption" color="secondaryText">
            {joinParts([
              kind === 'handover' && t(`reports.types.${report.type}`),
              defectCount > 0 && t('reports.defectCount', { count: defectCount }),
              report.language.toUpperCase(),
            ])}
          </Text>
        </View>
      </View>
      {children}
    </Card>
  );
}

function UnitHeading({ unit }: { unit: Unit }): ReactElement {
  const language = useLanguage();
  const title = useUnitTitle(unit);
  const floor = findRecord(useProjectTables(unit.projectId).floor, unit.floorId);
  return (
    <>
      <Text variant="heading" numberOfLines={MAX_NAME_LINE_COUNT}>
        {title}
      </Text>
      {floor && (
        <Text color="secondaryText" numberOfLines={MAX_NAME_LINE_COUNT}>
          {getFloorLabel(floor, language)}
        </Text>
      )}
    </>
  );
}

const styles = StyleSheet.create({
  card: { gap: SPACING.lg },
  summary: { flexDirection: 'row', alignItems: 'flex-start', gap: SPACING.lg },
  texts: { flex: 1, gap: SPACING.xs },
  tag: { flexDirection: 'row', marginBottom: SPACING.xs },
});
