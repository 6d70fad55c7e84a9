import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { type Form, getTextFieldProps } from '@/components/common/forms';
import { SectionHeader } from '@/components/common/SectionHeader';
import { SegmentedControl } from '@/components/common/SegmentedControl';
import { TextField } from '@/components/common/TextField';
import { formatApartmentLabel, type NumberingPattern } from '@/domain/buildingNumbering';
import {
  getNumbering,
  listAvailablePatterns,
  type SetupValues,
} from '@/domain/buildingSetupValues';

function formatExample(pattern: NumberingPattern): string {
  return [1, 2]
    .map((number) => formatApartmentLabel({ pattern, prefix: '' }, 1, number))
    .join(', ');
}

export function NumberingFields({ form }: { form: Form<SetupValues> }): ReactElement {
  const { t } = useTranslation();
  return (
    <>
      <SectionHeader title={t('buildingEditor.setup.numbering')} />
      <SegmentedControl
        label={t('buildingEditor.setup.numbering')}
        options={listAvailablePatterns(form.values).map((value) => ({
          value,
          label: formatExample(value),
        }))}
        value={getNumbering(form.values).pattern}
        onChange={(pattern) => form.setFieldValue('pattern', pattern)}
      />
      <TextField
        label={t('buildingEditor.setup.prefix')}
        placeholder={t('buildingEditor.setup.prefixExample')}
        autoCorrect={false}
        returnKeyType="done"
        {...getTextFieldProps(form, 'prefix')}
      />
    </>
  );
}
