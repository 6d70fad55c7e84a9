import { type ReactElement, useMemo } from 'react';
import { useTranslation } from 'react-i18next';

import { Sheet, type SheetState } from '@/components/common/Sheet';
import { Text } from '@/components/common/Text';
import { useLanguage } from '@/components/common/useLanguage';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { translateTerm } from '@/domain/catalogues/reportTerms';
import { listPrintedDefects } from '@/domain/reportAnnex';
import type { PreviewChange } from '@/domain/reportContent';
import { hasSignature } from '@/domain/reportReadiness';
import { useDefectDetails, useProjectTables } from '@/services/redux/hooks';
import type { Report, Signatory } from '@/types/records';

import { SignatureForm } from './SignatureForm';
import { summarizeReport } from './signingSummary';
import type { SignatureDrafts } from './useSignatureDrafts';

interface SignatureSheetProps extends SheetState {
  report: Report;
  signatory: Signatory;
  previewChange: PreviewChange | null;
  drafts: SignatureDrafts;
}

export function SignatureSheet({
  report,
  signatory,
  previewChange,
  drafts,
  ...sheet
}: SignatureSheetProps): ReactElement {
  const { t } = useTranslation();
  const navigation = useStackNavigation();
  const tables = useProjectTables(report.projectId);
  const projectDefects = useDefectDetails(report.projectId);
  const role = translateTerm(signatory.role, useLanguage());
  const summary = useMemo(
    () => summarizeReport(report, listPrintedDefects(tables, report, projectDefects), t),
    [tables, report, projectDefects, t],
  );

  function returnToEditor(): void {
    sheet.onClose();
    navigation.goBack();
  }

  return (
    <Sheet {...sheet} title={signatory.name} subtitle={role} isContentDraggable={false}>
      <Text variant="label">{summary}</Text>
      <SignatureForm
        key={signatory.id}
        signatory={signatory}
        isFrozen={hasSignature(tables, report)}
        hasBox={report.signatureBoxes.some(({ signatoryId }) => signatoryId === signatory.id)}
        previewChange={previewChange}
        drafts={drafts}
        onClose={sheet.onClose}
        onReturn={returnToEditor}
      />
    </Sheet>
  );
}
