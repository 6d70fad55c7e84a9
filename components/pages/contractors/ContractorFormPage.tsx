import { type ReactElement, useMemo, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { EMAIL_INPUT_PROPS, getTextFieldProps } from '@/components/common/forms';
import { SectionHeader } from '@/components/common/SectionHeader';
import { SegmentedControl } from '@/components/common/SegmentedControl';
import { TextField } from '@/components/common/TextField';
import { FormScreen } from '@/components/layout/FormScreen';
import { MissingRecordScreen } from '@/components/layout/MissingRecordScreen';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { LANGUAGE_OPTIONS } from '@/constants/languages';
import { listSameNameContractors } from '@/domain/contractorImport';
import { listContractorDefects } from '@/domain/contractors';
import { countDefects } from '@/domain/defects';
import { findRecord } from '@/domain/projectTables';
import { useIsReadOnly, useProjectTables } from '@/services/redux/hooks';
import type { StackParams } from '@/types/navigation';

import { CfcCodeField } from './CfcCodeField';
import { ContractorDefectsCard } from './ContractorDefectsCard';
import { ContractorLinkCard } from './ContractorLinkCard';
import { DeleteContractorButton } from './DeleteContractorButton';
import { DuplicateNameNotice } from './DuplicateNameNotice';
import { useContractorDeletion } from './useContractorDeletion';
import { useContractorForm } from './useContractorForm';

export function ContractorFormPage({
  projectId,
  contractorId,
}: StackParams['ContractorForm']): ReactElement {
  const { t } = useTranslation();
  const navigation = useStackNavigation();
  const isReadOnly = useIsReadOnly(projectId);
  const tables = useProjectTables(projectId);
  const contractor = findRecord(tables.contractor, contractorId);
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
    // The list leads to the defect form, and only one form has a draft at a time.
    navigation.replace('DefectList', { projectId, contractorId });
  }

  if (contractorId && !contractor) return <MissingRecordScreen />;
  return (
    <FormScreen
      title={contractor?.company ?? t('contractors.new')}
      form={form}
      isReadOnly={isReadOnly}
    >
      {counts.totalCount > 0 && <ContractorDefectsCard counts={counts} onPress={openDefectList} />}
      <TextField
        label={t('contractors.form.company')}
        autoCapitalize="words"
        autoCorrect={false}
        editable={!isReadOnly}
        {...getTextFieldProps(form, 'company')}
      />
      <DuplicateNameNotice sameNameContractors={sameNameContractors} />
      <CfcCodeField form={form} isReadOnly={isReadOnly} />
      <SectionHeader title={t('contractors.form.contact')} />
      <TextField
        label={t('contractors.form.contactName')}
        autoCapitalize="words"
        autoCorrect={false}
        editable={!isReadOnly}
        {...getTextFieldProps(form, 'contactName')}
      />
      <TextField
        label={t('contractors.form.phoneNumber')}
        inputMode="tel"
        editable={!isReadOnly}
        {...getTextFieldProps(form, 'phoneNumber')}
      />
      <TextField
        label={t('contractors.form.email')}
        editable={!isReadOnly}
        {...EMAIL_INPUT_PROPS}
        {...getTextFieldProps(form, 'email')}
      />
      <SectionHeader title={t('contractors.form.language')} />
      <SegmentedControl
        label={t('contractors.form.language')}
        options={LANGUAGE_OPTIONS}
        value={form.values.language}
        isDisabled={isReadOnly}
        onChange={(value) => form.setFieldValue('language', value)}
      />
      {contractor && !isReadOnly && (
        <>
          <ContractorLinkCard contractor={contractor} />
          <DeleteContractorButton
            contractor={contractor}
            onConfirm={() => deleteContractor(contractor)}
            onShowDefects={openDefectList}
          />
        </>
      )}
    </FormScreen>
  );
}
