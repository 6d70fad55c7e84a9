import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { type Form, getTextFieldProps } from '@/components/common/forms';
import { SectionHeader } from '@/components/common/SectionHeader';
import { SegmentedControl } from '@/components/common/SegmentedControl';
import { TextField } from '@/components/common/TextField';
import { formatApartmentLabel, NUMBERING_PATTERNS } from '@/domain/buildingNumbering';
import type { SetupValues } from '@/domain/buildingSetupValues';

const PATTERN_OPTIONS = NUMBERING_PATTERNS.map((pattern) => ({
  value: pattern,
  label: [1, 2]
    .map((number) => formatApartmentLabel({ pattern, prefix: '' }, 1, number))
    .join(', '),
}));

export function NumberingFields({ form }: { form: Form<SetupValues> }): ReactElement {
  const { t } = useTranslation();
  return (
    <>
      <SectionHeader title={t('buildingEditor.setup.numbering')} />
      <SegmentedControl
        label={t('buildingEditor.setup.numbering')}
        options={PATTERN_OPTIONS}
        value={form.values.pattern}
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
