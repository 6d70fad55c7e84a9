import { type ReactElement, useMemo, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Keyboard } from 'react-native';

import { getTextFieldProps, NAME_INPUT_PROPS, NEXT_FIELD_PROPS } from '@/components/common/forms';
import { SectionHeader } from '@/components/common/SectionHeader';
import { TextField } from '@/components/common/TextField';
import { showToast } from '@/components/common/toast';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { FormScreen } from '@/components/layout/FormScreen';
import { MissingRecordScreen } from '@/components/layout/MissingRecordScreen';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { listSameNameContractors } from '@/domain/contractorImport';
import { listContractorDefects } from '@/domain/contractors';
import { countDefects } from '@/domain/defects';
import { findRecord } from '@/domain/projectTables';
import { useIsReadOnly, useProjectTables } from '@/services/redux/hooks';
import type { StackParams } from '@/types/navigation';

import { CfcCodeField } from './CfcCodeField';
import { ContactFields } from './ContactFields';
import { ContractorDefectsCard } from './ContractorDefectsCard';
import { DeleteContractorButton } from './DeleteContractorButton';
import { DuplicateNameNotice } from './DuplicateNameNotice';
import { LinkCard } from './link/LinkCard';
import { NoticeHistory } from './link/NoticeHistory';
import { useContractorDeletion } from './useContractorDeletion';
import { saveOpenForm, useContractorForm } from './useContractorForm';
import { useNoticeSummaries } from './useNoticeSummaries';

export function ContractorFormPage({
  projectId,
  contractorId,
}: StackParams['ContractorForm']): ReactElement {
  const { t } = useTranslation();
  const navigation = useStackNavigation();
  const isReadOnly = useIsReadOnly(projectId);
  const tables = useProjectTables(projectId);
  const contractor = findRecord(tables.contractor, contractorId);
  const summary = useNoticeSummaries(projectId).get(contractorId ?? '');
  const form = useContractorForm(projectId, contractor);
  const deleteContractor = useContractorDeletion(form.resetForm);
  const counts = useMemo(
    () => countDefects(contractorId ? listContractorDefects(tables, contractorId) : []),
    [tables, contractorId],
  );
  // A snapshot, so that a new contractor is not reported as its own duplicate once it is saved.
  const [initialTables] = useState(tables);
  const sameNameContractors = useMemo(
    () => listSameNameContractors(initialTables, form.values.company, contractorId),
    [initialTables, form.values.company, contractorId],
  );

  function openDefectList(): void {
    navigation.navigate('DefectList', { projectId, contractorId });
  }

  function openReinspection(): void {
    navigation.navigate('Reinspection', { projectId, contractorId });
  }

  const [openSending] = useAsyncAction(async () => {
    Keyboard.dismiss();
    // The server mails the saved address, in the saved language.
    if (form.dirty && !(await saveOpenForm(form))) {
      return showToast('error', t('common.validation.summary'));
    }
    navigation.navigate('NoticeSending', { projectId, contractorId });
  });

  if (contractorId && !contractor) return <MissingRecordScreen />;
  return (
    <FormScreen
      title={contractor?.company ?? t('contractors.new')}
      form={form}
      isReadOnly={isReadOnly}
    >
      {counts.totalCount > 0 && (
        <ContractorDefectsCard
          counts={counts}
          onOpenList={openDefectList}
          onReinspect={isReadOnly ? undefined : openReinspection}
        />
      )}
      {summary && !isReadOnly && (
        <LinkCard
          summary={summary}
          language={form.values.language}
          hasUnsavedChanges={form.dirty}
          onSend={openSending}
        />
      )}
      {summary && summary.notices.length > 0 && <NoticeHistory notices={summary.notices} />}
      {contractor && <SectionHeader title={t('defects.fields.contractor')} />}
      <TextField
        label={t('contractors.form.company')}
        editable={!isReadOnly}
        {...NAME_INPUT_PROPS}
        {...NEXT_FIELD_PROPS}
        {...getTextFieldProps(form, 'company')}
      />
      <DuplicateNameNotice sameNameContractors={sameNameContractors} />
      <CfcCodeField form={form} isReadOnly={isReadOnly} />
      <ContactFields form={form} isReadOnly={isReadOnly} />
      {contractor && !isReadOnly && (
        <DeleteContractorButton
          contractor={contractor}
          onConfirm={() => deleteContractor(contractor)}
          onShowDefects={openDefectList}
        />
      )}
    </FormScreen>
  );
}
