import type { BottomSheetFooterProps } from '@gorhom/bottom-sheet';
import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { ChipGroup, SuggestionChip } from '@/components/common/Chip';
import { SectionHeader } from '@/components/common/SectionHeader';
import { Sheet } from '@/components/common/Sheet';
import { SheetFooter, SheetFooterSpacer } from '@/components/common/SheetFooter';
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
  const sheet = editor.getSheetState('signatories');
  const [editedId, setEditedId] = useState<string | null>(null);
  const editedSignatory = editor.signatories.find(({ id }) => id === editedId);

  function closeSheet(): void {
    sheet.onClose();
    setEditedId(null);
  }

  return (
    <Sheet
      isOpen={sheet.isOpen}
      onClose={closeSheet}
      title={t('reports.fields.signatories')}
      subtitle={t('reports.signatory.hint')}
      contentKey={editedSignatory?.id}
      footerComponent={editedSignatory ? undefined : DoneFooter}
    >
      {editedSignatory ? (
        <SignatoryForm signatory={editedSignatory} onDone={() => setEditedId(null)} />
      ) : (
        <SignatoryList editor={editor} onEdit={setEditedId} />
      )}
    </Sheet>
  );
}

function DoneFooter(props: BottomSheetFooterProps): ReactElement {
  const { t } = useTranslation();
  return <SheetFooter {...props} label={t('common.done')} />;
}

interface SignatoryListProps extends EditorProps {
  onEdit(signatoryId: string): void;
}

function SignatoryList({ editor, onEdit }: SignatoryListProps): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const dispatch = useAppDispatch();
  const { report, signatories } = editor;
  const [addRole] = useAsyncAction(async (role: string) =>
    onEdit(await dispatch(addSignatory(report, role))),
  );

  return (
    <>
      {signatories.map((signatory) => (
        <SignatoryCard
          key={signatory.id}
          signatory={signatory}
          onEdit={() => onEdit(signatory.id)}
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
      <SheetFooterSpacer />
    </>
  );
}
