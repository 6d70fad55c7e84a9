import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Banner } from '@/components/common/Banner';
import { Button } from '@/components/common/Button';
import { SectionHeader } from '@/components/common/SectionHeader';
import { SegmentedControl } from '@/components/common/SegmentedControl';
import { Header } from '@/components/layout/Header';
import { MissingRecordScreen } from '@/components/layout/MissingRecordScreen';
import { Screen } from '@/components/layout/Screen';
import { ScrollContent } from '@/components/layout/ScrollContent';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { getReportStage } from '@/domain/reportReadiness';
import { getReportTitle } from '@/domain/reports';
import { useProjectTables } from '@/services/redux/hooks';
import type { StackParams } from '@/types/navigation';
import type { Report } from '@/types/records';
import { joinParts } from '@/utils/text';

import { ClearanceResultCard } from './ClearanceResultCard';
import { ConclusionCard } from './ConclusionCard';
import { CoverCard } from './CoverCard';
import { ListsCard } from './ListsCard';
import { PreviewButton } from './PreviewButton';
import { ReportMenu } from './ReportMenu';
import { ScopeCard } from './ScopeCard';
import { usePreview } from './usePreview';
import { useReportEditor } from './useReportEditor';
import { VersionBanner } from './VersionBanner';

const REPORT_TYPES: Report['type'][] = ['provisional', 'final', 'partial'];

export function ReportEditorPage({
  projectId,
  reportId,
}: StackParams['ReportEditor']): ReactElement {
  const report = useProjectTables(projectId).report[reportId];
  return report ? <ReportEditorContent report={report} /> : <MissingRecordScreen />;
}

function ReportEditorContent({ report }: { report: Report }): ReactElement {
  const { t } = useTranslation();
  const navigation = useStackNavigation();
  const [openPreview, isBuildingPreview] = usePreview(report);
  const editor = useReportEditor(report, isBuildingPreview);
  const { readOnlyReason, isEditable } = editor;
  const isHandover = report.kind === 'handover';
  const params = { projectId: report.projectId, reportId: report.id };
  const openSigning = (): void => navigation.navigate('Signing', params);

  function renderFooter(): ReactElement | null {
    switch (readOnlyReason) {
      case null:
        return (
          <PreviewButton editor={editor} isBuilding={isBuildingPreview} onPreview={openPreview} />
        );
      case 'hasSignature':
        return <Button label={t('reports.continueSigning')} isExpanded onPress={openSigning} />;
      case 'finalised':
        return (
          <Button
            label={t('reports.openPdf')}
            isExpanded
            onPress={() => navigation.replace('SignedReport', params)}
          />
        );
      case 'accessEnded':
      case 'notAuthor':
        return report.previewPdfKey ? (
          <Button label={t('reports.showPreview')} isExpanded onPress={openSigning} />
        ) : null;
    }
  }

  const subtitle = joinParts([
    t(`reports.statuses.${getReportStage(editor.tables, report)}`),
    t('reports.versions.label', { version: report.versionNumber }),
  ]);
  const header = (
    <Header title={getReportTitle(report.kind)} subtitle={subtitle}>
      <ReportMenu editor={editor} />
    </Header>
  );
  return (
    <Screen header={header} footer={renderFooter()}>
      <ScrollContent>
        {readOnlyReason && (
          <Banner
            tone={readOnlyReason === 'finalised' ? 'success' : 'primary'}
            icon="lock"
            message={t(`reports.readOnly.${readOnlyReason}`)}
          />
        )}
        <VersionBanner report={report} showsPreviousVersion />
        {isHandover && (
          <SegmentedControl
            label={t('reports.fields.type')}
            options={REPORT_TYPES.map((value) => ({ value, label: t(`reports.types.${value}`) }))}
            value={report.type}
            isDisabled={!isEditable}
            // Equal widths would break the German labels with large text.
            isCompact
            onChange={(type) => editor.saveFields(() => ({ type }))}
          />
        )}
        <ScopeCard editor={editor} />
        <SectionHeader title={t('reports.fields.conclusion')} />
        {isHandover ? <ConclusionCard editor={editor} /> : <ClearanceResultCard editor={editor} />}
        <ListsCard editor={editor} />
        <SectionHeader title={t('reports.coverPage')} />
        <CoverCard editor={editor} />
      </ScrollContent>
    </Screen>
  );
}
