import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Banner } from '@/components/common/Banner';
import { Button } from '@/components/common/Button';
import { Chip, ChipGroup } from '@/components/common/Chip';
import { NAME_INPUT_PROPS, NEXT_FIELD_PROPS } from '@/components/common/forms';
import { Icon } from '@/components/common/Icon';
import { LinkButton } from '@/components/common/LinkButton';
import { PagedList } from '@/components/common/PagedList';
import { TextField } from '@/components/common/TextField';
import { useLanguage } from '@/components/common/useLanguage';
import { TONES } from '@/constants/theme';
import { translateTerm } from '@/domain/catalogues/reportTerms';
import { listContractors } from '@/domain/contractors';
import { CONTRACTOR_ROLE } from '@/domain/reportEntries';
import { useAppSelector, useProjectTables } from '@/services/redux/hooks';
import type { Signatory } from '@/types/records';

import { useSignatoryFields } from './useSignatoryFields';

const INITIAL_COMPANY_COUNT = 6;

interface SignatoryFormProps {
  signatory: Signatory;
  onDone(): void;
}

export function SignatoryForm({ signatory, onDone }: SignatoryFormProps): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const user = useAppSelector(({ session }) => session.user);
  const contractors = listContractors(useProjectTables(signatory.projectId));
  const { values, updateValues, getFieldProps, emailFieldProps, submitValues } =
    useSignatoryFields(signatory);
  // The name saves itself, and a changed name clears a recorded absence or refusal.
  const [isNameLocked, setIsNameLocked] = useState(signatory.signatureStatus !== 'pending');
  const suggestsCompanies = values.role === CONTRACTOR_ROLE && values.company === '';

  async function submitForm(): Promise<void> {
    if (await submitValues()) onDone();
  }

  return (
    <>
      <TextField
        {...getFieldProps('role')}
        {...NEXT_FIELD_PROPS}
        value={translateTerm(values.role, language)}
      />
      {isNameLocked ? (
        <Banner
          tone="warning"
          icon="lock"
          title={signatory.name}
          message={t('reports.signatory.hasAnswer')}
        >
          <LinkButton
            label={t('reports.signatory.rename')}
            color={TONES.warning.foreground}
            onPress={() => setIsNameLocked(false)}
          />
        </Banner>
      ) : (
        <TextField {...getFieldProps('name')} {...NAME_INPUT_PROPS} {...NEXT_FIELD_PROPS} />
      )}
      {user && values.name === '' && (
        <ChipGroup>
          <Chip
            label={t('reports.signatory.self')}
            leading={<Icon name="person" size={16} color="link" />}
            onPress={() => updateValues({ name: user.name, email: user.email })}
          />
        </ChipGroup>
      )}
      <TextField {...getFieldProps('company')} {...NEXT_FIELD_PROPS} />
      {suggestsCompanies && contractors.length > 0 && (
        <PagedList
          items={contractors}
          initialCount={INITIAL_COMPANY_COUNT}
          Container={ChipGroup}
          renderItem={({ id, company }) => (
            <Chip key={id} label={company} onPress={() => updateValues({ company })} />
          )}
        />
      )}
      <TextField {...emailFieldProps} returnKeyType="done" onSubmitEditing={submitForm} />
      <Button label={t('common.save')} onPress={submitForm} />
    </>
  );
}
