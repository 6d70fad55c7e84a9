import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Banner } from '@/components/common/Banner';
import { OptionSheet } from '@/components/common/OptionSheet';
import { SelectField } from '@/components/common/SelectField';
import { useLanguage } from '@/components/common/useLanguage';
import { useSheet } from '@/components/common/useSheet';
import { getContractorLabel } from '@/domain/labels';
import { findRecord } from '@/domain/projectTables';
import { useProjectTables } from '@/services/redux/hooks';

import { ContractorSheet } from './ContractorSheet';
import { describeTrades } from './describeTrades';
import type { SetDefectFields } from './useDefectForm';
import type { TitlePicker } from './useTitlePicker';

interface ContractorFieldProps {
  projectId: string;
  contractorId: string | null;
  titlePicker: TitlePicker;
  setFields: SetDefectFields;
}

export function ContractorField({
  projectId,
  contractorId,
  titlePicker,
  setFields,
}: ContractorFieldProps): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const [sheet, openSheet] = useSheet();
  const contractor = findRecord(useProjectTables(projectId).contractor, contractorId);
  const isDeleted = contractorId !== null && !contractor;

  return (
    <>
      <SelectField
        label={t('defects.fields.contractor')}
        value={contractor && getContractorLabel(contractor)}
        placeholder={t(isDeleted ? 'common.choose' : 'defects.unassigned')}
        error={isDeleted ? t('defectForm.errors.contractorDeleted') : undefined}
        onPress={openSheet}
      />
      <ContractorSheet
        {...sheet}
        projectId={projectId}
        value={contractorId}
        cfcCodes={titlePicker.pickedSuggestion?.cfcCodes}
        onSelect={(selectedId) => setFields({ contractorId: selectedId, isContractorManual: true })}
      />
      <OptionSheet
        {...titlePicker.candidateSheet}
        title={t('defectForm.contractor.question')}
        options={titlePicker.candidateContractors.map((candidate) => ({
          value: candidate.id,
          label: candidate.company,
          description: describeTrades(candidate, language),
        }))}
        value={contractorId}
        onSelect={(selectedId) => setFields({ contractorId: selectedId })}
      >
        <Banner tone="primary" icon="info" message={t('defectForm.contractor.questionHint')} />
      </OptionSheet>
    </>
  );
}
