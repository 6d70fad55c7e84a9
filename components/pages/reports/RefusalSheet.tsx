import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { ConfirmationSheet } from '@/components/common/ConfirmationSheet';
import type { SheetState } from '@/components/common/Sheet';

import type { EditorProps } from './useReportEditor';

interface RefusalSheetProps extends SheetState, EditorProps {
  onConfirm(): void;
}

/** Asks whether acceptance is deferred although no major defect is in scope. */
export function RefusalSheet({ editor, onConfirm, ...sheet }: RefusalSheetProps): ReactElement {
  const { t } = useTranslation();

  function confirmRefusal(): void {
    editor.confirmRefusal();
    onConfirm();
  }

  return (
    <ConfirmationSheet
      {...sheet}
      title={t('reports.refusal.title')}
      message={t('reports.refusal.message')}
      confirmLabel={t('reports.refusal.confirm')}
      onConfirm={confirmRefusal}
    />
  );
}
