import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import type { IconName } from '@/components/common/Icon';
import { ListRow } from '@/components/common/ListRow';
import { Sheet, type SheetState } from '@/components/common/Sheet';
import type { MissingField } from '@/domain/reportReadiness';
import { hasDeletedScope } from '@/domain/reportScope';

import type { EditorProps, ReportEditor, SheetName } from './useReportEditor';

// The conclusion has no sheet: it is on the screen itself.
const FIELD_ROWS: Record<MissingField, { icon: IconName; sheetName?: SheetName }> = {
  scope: { icon: 'building' },
  conclusion: { icon: 'checkCircle' },
  clearanceDeadline: { icon: 'calendar', sheetName: 'deadlines' },
  deadlineDates: { icon: 'calendar', sheetName: 'deadlines' },
  meterReadings: { icon: 'gauge', sheetName: 'meterReadings' },
  signatories: { icon: 'signature', sheetName: 'signatories' },
  signatoryNames: { icon: 'signature', sheetName: 'signatories' },
};

/** Returns the sheet of the part that was deleted, unless the scope is that of a previous version. */
function findScopeSheetName({ tables, report }: ReportEditor): SheetName | undefined {
  if (report.previousReportId !== null) return undefined;
  return hasDeletedScope(tables, { ...report, scopeContractorId: null }) ? 'scope' : 'contractor';
}

interface MissingFieldsSheetProps extends SheetState, EditorProps {
  fields: MissingField[];
}

/** Lists what the preview still needs; each row leads to its field. */
export function MissingFieldsSheet({
  editor,
  fields,
  ...sheet
}: MissingFieldsSheetProps): ReactElement {
  const { t } = useTranslation();

  function showField(field: MissingField): void {
    sheet.onClose();
    const sheetName = field === 'scope' ? findScopeSheetName(editor) : FIELD_ROWS[field].sheetName;
    if (sheetName) editor.getSheetOpener(sheetName)?.();
  }

  return (
    <Sheet {...sheet} title={t('reports.missing.title')}>
      <View>
        {fields.map((field) => (
          <ListRow
            key={field}
            icon={FIELD_ROWS[field].icon}
            tone="warning"
            title={t(`reports.missing.${field}`)}
            onPress={() => showField(field)}
          />
        ))}
      </View>
    </Sheet>
  );
}
