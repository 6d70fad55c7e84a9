import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/common/Button';
import { Sheet } from '@/components/common/Sheet';
import { Touchable } from '@/components/common/Touchable';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { useLanguage } from '@/components/common/useLanguage';
import { FIELD_LIMITS } from '@/constants/fieldLimits.generated';
import { translateTerm } from '@/domain/catalogues/reportTerms';
import { buildDeletion } from '@/domain/changes';
import { useAppDispatch } from '@/services/redux/hooks';
import { saveChanges } from '@/services/redux/thunks/records';
import type { Signatory } from '@/types/records';
import { joinParts } from '@/utils/text';

import { EntryRow, EntryText } from './EntryRow';
import { SignatoryForm } from './SignatoryForm';
import type { EditorProps } from './useReportEditor';

export function SignatoriesSheet({ editor }: EditorProps): ReactElement {
  const { t } = useTranslation();
  return (
    <Sheet {...editor.getSheetState('signatories')} title={t('reports.fields.signatories')}>
      <SignatoriesSheetContent editor={editor} />
    </Sheet>
  );
}

function SignatoriesSheetContent({ editor }: EditorProps): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const dispatch = useAppDispatch();
  const { signatories } = editor;
  const [formTarget, setFormTarget] = useState<Signatory | 'new' | null>(
    signatories.length === 0 ? 'new' : null,
  );
  const [removeSignatory] = useAsyncAction((signatory: Signatory) =>
    dispatch(saveChanges([buildDeletion('signatory', signatory)])),
  );

  if (formTarget) {
    const signatory = formTarget === 'new' ? undefined : formTarget;
    return (
      <SignatoryForm editor={editor} signatory={signatory} onClose={() => setFormTarget(null)} />
    );
  }
  return (
    <>
      {signatories.map((signatory) => (
        <EntryRow
          key={signatory.id}
          label={signatory.name}
          onRemove={() => removeSignatory(signatory)}
        >
          <Touchable onPress={() => setFormTarget(signatory)}>
            <EntryText
              title={signatory.name}
              subtitle={joinParts([translateTerm(signatory.role, language), signatory.company])}
            />
          </Touchable>
        </EntryRow>
      ))}
      <Button
        label={t('reports.signatory.new')}
        icon="add"
        variant="secondary"
        isDisabled={signatories.length >= FIELD_LIMITS.ReportFields.signatureBoxes}
        onPress={() => setFormTarget('new')}
      />
      <Button
        label={t('reports.entries.done')}
        onPress={editor.getSheetState('signatories').onClose}
      />
    </>
  );
}
