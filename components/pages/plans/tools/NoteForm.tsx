import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { AutoFocusField } from '@/components/common/AutoFocusField';
import { Button } from '@/components/common/Button';
import { createRequiredTextSchema } from '@/components/common/forms';
import { FIELD_LIMITS } from '@/constants/fieldLimits.generated';

import { useDraftTextField } from './useDraftTextField';
import type { PlanTools } from './usePlanTools';

export const NOTE_SCHEMA = createRequiredTextSchema(FIELD_LIMITS.AnnotationFields.text);

export function NoteForm({ tools }: { tools: PlanTools }): ReactElement {
  const { t } = useTranslation();
  const { fieldProps, submitText } = useDraftTextField(tools, NOTE_SCHEMA, tools.saveAnnotation);
  return (
    <>
      <AutoFocusField label={t('planTools.text.field')} multiline {...fieldProps} />
      <Button label={t('common.save')} onPress={submitText} />
    </>
  );
}
