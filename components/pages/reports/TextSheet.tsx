import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/common/Button';
import { Sheet } from '@/components/common/Sheet';
import { TextField } from '@/components/common/TextField';
import { FIELD_LIMITS } from '@/constants/fieldLimits.generated';
import { useAppDispatch } from '@/services/redux/hooks';
import { updateReport } from '@/services/redux/thunks/reportEditing';

import { useAutosave } from './useAutosave';
import type { EditorProps } from './useReportEditor';

// Longer remarks scroll inside the field, which keeps the button above the keyboard.
const REMARKS_LINE_COUNT = 7;

interface TextSheetProps extends EditorProps {
  field: 'inspectionLocation' | 'remarks';
}

export function TextSheet({ editor, field }: TextSheetProps): ReactElement {
  const { t } = useTranslation();
  return (
    <Sheet
      {...editor.getSheetState(field)}
      title={t(`reports.fields.${field}`)}
      subtitle={t('reports.entries.autosaveHint')}
    >
      <TextSheetContent editor={editor} field={field} />
    </Sheet>
  );
}

function TextSheetContent({ editor, field }: TextSheetProps): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const { value, setValue, flushValue } = useAutosave(editor.report[field], (text) =>
    dispatch(updateReport(editor.report, () => ({ [field]: text.trim() }))),
  );
  const isMultiline = field === 'remarks';

  async function closeIfSaved(): Promise<void> {
    if (await flushValue()) editor.getSheetState(field).onClose();
  }

  return (
    <>
      <TextField
        label={t(`reports.fields.${field}`)}
        multiline={isMultiline}
        numberOfLines={isMultiline ? REMARKS_LINE_COUNT : undefined}
        maxLength={FIELD_LIMITS.ReportFields[field]}
        value={value}
        onChangeText={setValue}
        onSubmitEditing={isMultiline ? undefined : closeIfSaved}
      />
      <Button label={t('common.done')} onPress={closeIfSaved} />
    </>
  );
}
