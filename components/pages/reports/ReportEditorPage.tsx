import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Banner } from '@/components/common/Banner';
import { Button } from '@/components/common/Button';
import { SectionHeader } from '@/components/common/SectionHeader';
import { SegmentedControl } from '@/components/common/SegmentedControl';
import { Header } from '@/components/layout/Header';
import { MissingRecordScreen } from '@/components/layout/MissingRecordScreen';
import { Screen } from '@/components/layout/Screen';
import { ScrollContent } from '@/components/layout/ScrollContent';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { SPACING } from '@/constants/theme';
import { getReportStage } from '@/domain/reportReadiness';
import { useProjectTables } from '@/services/redux/hooks';
import type { StackParams } from '@/types/navigation';
import type { Report } from '@/types/records';
import { joinParts } from '@/utils/text';

import { ConclusionCard } from './ConclusionCard';
import { CoverCard } from './CoverCard';
import { DeleteDraftButton } from './DeleteDraftButton';
import { ListsCard } from './ListsCard';
import { PreviewButton } from './PreviewButton';
import { ScopeCard } from './ScopeCard';
import { useOpenSignedPdf } from './useOpenSignedPdf';
import { usePreview } from './usePreview';
import { useReportEditor } from './useReportEditor';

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
  const [openSignedPdf, isOpeningPdf] = useOpenSignedPdf(report);
  const editor = useReportEditor(report, isBuildingPreview);
  const { readOnlyReason, isEditable } = editor;

  function openSigning(): void {
    navigation.navigate('Signing', { projectId: report.projectId, reportId: report.id });
  }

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
            isLoading={isOpeningPdf}
            isExpanded
            onPress={openSignedPdf}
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
    t('reportPdf.version', { version: report.versionNumber }),
  ]);
  const header = (
    <Header title={t('reports.title')} subtitle={subtitle}>
      {isEditable && <DeleteDraftButton report={report} />}
    </Header>
  );
  return (
    <Screen header={header} footer={renderFooter()}>
      {readOnlyReason && (
        <View style={styles.banner}>
          <Banner
            tone={readOnlyReason === 'finalised' ? 'success' : 'primary'}
            icon="lock"
            message={t(`reports.readOnly.${readOnlyReason}`)}
          />
        </View>
      )}
      <ScrollContent>
        <SegmentedControl
          label={t('reports.fields.type')}
          options={REPORT_TYPES.map((value) => ({ value, label: t(`reports.types.${value}`) }))}
          value={report.type}
          isDisabled={!isEditable}
          onChange={(type) => editor.saveFields(() => ({ type }))}
        />
        <ScopeCard editor={editor} />
        <SectionHeader title={t('reports.fields.conclusion')} />
        <ConclusionCard editor={editor} />
        <ListsCard editor={editor} />
        <SectionHeader title={t('reports.coverPage')} />
        <CoverCard editor={editor} />
      </ScrollContent>
    </Screen>
  );
}

const styles = StyleSheet.create({
  banner: { paddingHorizontal: SPACING.lg, paddingBottom: SPACING.md },
});
