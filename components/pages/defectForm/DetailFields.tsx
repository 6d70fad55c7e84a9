import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { DateField } from '@/components/common/DateField';
import { type Form, getFieldError } from '@/components/common/forms';
import { LinkButton } from '@/components/common/LinkButton';
import { SectionHeader } from '@/components/common/SectionHeader';
import { SegmentedControl } from '@/components/common/SegmentedControl';
import { TextField } from '@/components/common/TextField';
import { SPACING } from '@/constants/theme';
import type { DefectFormValues } from '@/domain/defectEditing';
import type { Defect } from '@/types/records';

const PRIORITIES: Defect['priority'][] = ['low', 'medium', 'high'];

/** The due date, the priority, and the description, which is a link until it is needed. */
export function DetailFields({ form }: { form: Form<DefectFormValues> }): ReactElement {
  const { values, setFieldValue } = form;
  const { t } = useTranslation();
  const [isDescriptionOpen, setIsDescriptionOpen] = useState(false);
  const hasDescriptionField = isDescriptionOpen || values.description !== '';

  function changeDescription(description: string): void {
    // Keeps the field when its last character is deleted.
    setIsDescriptionOpen(true);
    void setFieldValue('description', description);
  }

  return (
    <>
      <View style={styles.row}>
        <View style={styles.dueDate}>
          <DateField
            label={t('defects.fields.dueDate')}
            value={values.dueDate}
            onChange={(dueDate) => setFieldValue('dueDate', dueDate)}
          />
        </View>
        {!hasDescriptionField && (
          <View style={styles.link}>
            <LinkButton
              icon="add"
              label={t('defects.fields.description')}
              accessibilityLabel={t('defectForm.addDescription')}
              onPress={() => setIsDescriptionOpen(true)}
            />
          </View>
        )}
      </View>
      {hasDescriptionField && (
        <TextField
          label={t('defects.fields.description')}
          multiline
          autoFocus={isDescriptionOpen}
          value={values.description}
          onChangeText={changeDescription}
          error={getFieldError(form, 'description')}
        />
      )}
      <SectionHeader title={t('defects.fields.priority')} />
      <SegmentedControl
        label={t('defects.fields.priority')}
        options={PRIORITIES.map((value) => ({ value, label: t(`defects.priorities.${value}`) }))}
        value={values.priority}
        onChange={(priority) => setFieldValue('priority', priority)}
      />
    </>
  );
}

const styles = StyleSheet.create({
  // With large text, the link wraps below the date instead of truncating it.
  row: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center' },
  dueDate: { flexGrow: 1, flexBasis: 176 },
  link: { paddingHorizontal: SPACING.lg },
});
