import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/common/Button';
import { ChipGroup, SuggestionChip } from '@/components/common/Chip';
import { SectionHeader } from '@/components/common/SectionHeader';
import { Sheet } from '@/components/common/Sheet';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { useLanguage } from '@/components/common/useLanguage';
import { FIELD_LIMITS } from '@/constants/fieldLimits.generated';
import { ROLE_TERMS, translateTerm } from '@/domain/catalogues/reportTerms';
import { useAppDispatch } from '@/services/redux/hooks';
import { addSignatory } from '@/services/redux/thunks/reportEditing';

import { SignatoryCard } from './SignatoryCard';
import { SignatoryForm } from './SignatoryForm';
import type { EditorProps } from './useReportEditor';

export function SignatoriesSheet({ editor }: EditorProps): ReactElement {
  const { t } = useTranslation();
  return (
    <Sheet
      {...editor.getSheetState('signatories')}
      title={t('reports.fields.signatories')}
      subtitle={t('reports.signatory.hint')}
    >
      <SignatoriesSheetContent editor={editor} />
    </Sheet>
  );
}

function SignatoriesSheetContent({ editor }: EditorProps): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const dispatch = useAppDispatch();
  const { report, signatories } = editor;
  const [editedId, setEditedId] = useState<string | null>(null);
  const editedSignatory = signatories.find(({ id }) => id === editedId);
  const [addRole] = useAsyncAction(async (role: string) =>
    setEditedId(await dispatch(addSignatory(report, role))),
  );

  if (editedSignatory) {
    return <SignatoryForm signatory={editedSignatory} onDone={() => setEditedId(null)} />;
  }
  return (
    <>
      {signatories.map((signatory) => (
        <SignatoryCard
          key={signatory.id}
          signatory={signatory}
          onEdit={() => setEditedId(signatory.id)}
        />
      ))}
      {signatories.length < FIELD_LIMITS.ReportFields.signatureBoxes && (
        <>
          <SectionHeader title={t('reports.signatory.new')} />
          <ChipGroup>
            {Object.keys(ROLE_TERMS).map((role) => (
              <SuggestionChip
                key={role}
                label={translateTerm(role, language)}
                onSelect={() => addRole(role)}
              />
            ))}
            <SuggestionChip label={t('reports.signatory.otherRole')} onSelect={() => addRole('')} />
          </ChipGroup>
        </>
      )}
      <Button
        label={t('reports.entries.done')}
        onPress={editor.getSheetState('signatories').onClose}
      />
    </>
  );
}
