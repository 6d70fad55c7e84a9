import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Sheet, type SheetState } from '@/components/common/Sheet';
import { useLanguage } from '@/components/common/useLanguage';
import { translateTerm } from '@/domain/catalogues/reportTerms';
import { listPrintedDefects } from '@/domain/reportAnnex';
import { countKeys } from '@/domain/reportEntries';
import { getConclusionKey } from '@/domain/reports';
import { useProjectTables } from '@/services/redux/hooks';
import type { Report, Signatory } from '@/types/records';
import { joinParts } from '@/utils/text';

import { SignatureForm } from './SignatureForm';

interface SignatureSheetProps extends SheetState {
  report: Report;
  signatory: Signatory;
}

export function SignatureSheet({ report, signatory, ...sheet }: SignatureSheetProps): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const defects = listPrintedDefects(useProjectTables(report.projectId), report);
  const keyCount = countKeys(report);
  const summary = joinParts([
    report.conclusion && t(`reports.conclusions.${getConclusionKey(report.conclusion, defects)}`),
    defects.length > 0 && t('reports.defectCount', { count: defects.length }),
    keyCount > 0 && t('reports.keyCount', { count: keyCount }),
  ]);

  return (
    <Sheet
      {...sheet}
      title={signatory.name}
      subtitle={`${translateTerm(signatory.role, language)}\n${summary}`}
      isContentDraggable={false}
    >
      <SignatureForm key={signatory.id} signatory={signatory} onSaved={sheet.onClose} />
    </Sheet>
  );
}
