import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';

import { Button } from '@/components/common/Button';
import { ProgressBar } from '@/components/common/ProgressBar';
import { useSheet } from '@/components/common/useSheet';
import { SIZES } from '@/constants/theme';
import { listMissingFields, type MissingField } from '@/domain/reportReadiness';
import { findReportWarnings, hasWarnings, type ReportWarnings } from '@/domain/reportWarnings';
import { useAppSelector, useDefectDetails } from '@/services/redux/hooks';
import { selectMembers } from '@/services/redux/projectSelectors';

import { MajorDefectsSheet } from './MajorDefectsSheet';
import { MissingFieldsSheet } from './MissingFieldsSheet';
import { RefusalSheet } from './RefusalSheet';
import type { PreviewOpener } from './usePreview';
import type { EditorProps } from './useReportEditor';
import { WarningsSheet } from './WarningsSheet';

interface PreviewButtonProps extends EditorProps {
  isBuilding: boolean;
  onPreview: PreviewOpener;
}

/** Checks for missing fields, then the conclusion, then for warnings, and builds the preview. */
export function PreviewButton({ editor, isBuilding, onPreview }: PreviewButtonProps): ReactElement {
  const { t } = useTranslation();
  const { tables, report } = editor;
  const projectDefects = useDefectDetails(report.projectId);
  const members = useAppSelector((state) => selectMembers(state, report.projectId));
  const [percent, setPercent] = useState(0);
  const [missingFields, setMissingFields] = useState<MissingField[]>([]);
  const [warnings, setWarnings] = useState<ReportWarnings | null>(null);
  const [missingFieldsSheet, openMissingFieldsSheet] = useSheet();
  const [majorDefectsSheet, openMajorDefectsSheet] = useSheet();
  const [refusalSheet, openRefusalSheet] = useSheet();
  const [warningsSheet, openWarningsSheet] = useSheet();

  /** Runs `nextStep`, unless the draft or a sync has left something to supply or confirm. */
  function checkDraft(nextStep: () => void): void {
    const currentMissingFields = listMissingFields(tables, report, projectDefects);
    if (currentMissingFields.length > 0) {
      setMissingFields(currentMissingFields);
      openMissingFieldsSheet();
    } else if (!editor.needsConfirmation(report.conclusion)) {
      nextStep();
    } else if (report.conclusion === 'refused') {
      openRefusalSheet();
    } else {
      openMajorDefectsSheet();
    }
  }

  function checkWarnings(): void {
    const currentWarnings = findReportWarnings(tables, report, members, new Date(), projectDefects);
    if (!hasWarnings(currentWarnings)) return buildPreview();
    setWarnings(currentWarnings);
    openWarningsSheet();
  }

  function buildPreview(): void {
    setPercent(0);
    void onPreview((fraction) => setPercent(Math.floor(100 * fraction)));
  }

  return (
    <>
      {isBuilding ? (
        <ProgressBar
          label={t('reports.previewProgress', { percent })}
          fraction={percent / 100}
          style={styles.progress}
        />
      ) : (
        <Button label={t('reports.preview')} isExpanded onPress={() => checkDraft(checkWarnings)} />
      )}
      <MissingFieldsSheet {...missingFieldsSheet} editor={editor} fields={missingFields} />
      <MajorDefectsSheet {...majorDefectsSheet} editor={editor} onConfirm={checkWarnings} />
      <RefusalSheet {...refusalSheet} editor={editor} onConfirm={checkWarnings} />
      {warnings && (
        <WarningsSheet
          {...warningsSheet}
          editor={editor}
          warnings={warnings}
          onContinue={() => checkDraft(buildPreview)}
        />
      )}
    </>
  );
}

const styles = StyleSheet.create({
  progress: { flex: 1, minHeight: SIZES.button, justifyContent: 'center' },
});
