import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Button } from '@/components/common/Button';
import { Chip, ChipGroup } from '@/components/common/Chip';
import { FieldError } from '@/components/common/FieldFrame';
import {
  getFieldError,
  getTextFieldProps,
  NAME_INPUT_PROPS,
  NEXT_FIELD_PROPS,
} from '@/components/common/forms';
import { OptionField } from '@/components/common/OptionField';
import { SectionHeader } from '@/components/common/SectionHeader';
import { Text } from '@/components/common/Text';
import { TextField } from '@/components/common/TextField';
import { usePendingTasks } from '@/components/common/usePendingTasks';
import { useSheet } from '@/components/common/useSheet';
import { FormScreen } from '@/components/layout/FormScreen';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { ReminderCard } from '@/components/pages/contractors/sending/ReminderCard';
import { LANGUAGE_OPTIONS } from '@/constants/languages';
import { SPACING } from '@/constants/theme';
import { isFirmPrefilled } from '@/domain/projectForm';
import { useAppSelector, useIsReadOnly, useProjectTables } from '@/services/redux/hooks';
import { selectIsOwner } from '@/services/redux/projectSelectors';
import type { StackParams } from '@/types/navigation';
import type { Language, Project } from '@/types/records';
import { toggleItem } from '@/utils/collections';

import { BuildingPhotoField } from './BuildingPhotoField';
import { DeleteProjectSheet } from './DeleteProjectSheet';
import { LogoField } from './LogoField';
import { MissingProjectScreen } from './MissingProjectScreen';
import { useProjectDeletion } from './useProjectDeletion';
import { useProjectForm } from './useProjectForm';

const BUILDING_TYPES: Project['buildingType'][] = [
  'apartment_building',
  'house',
  'commercial',
  'public',
  'other',
];

export function ProjectFormPage({
  projectId: existingProjectId,
}: StackParams['ProjectForm']): ReactElement {
  const { t } = useTranslation();
  const navigation = useStackNavigation();
  const tasks = usePendingTasks();
  const { form, setImage, discardImages } = useProjectForm(existingProjectId);
  const { projectId, buildingType, photo, logo, reportLanguages } = form.values;
  const project = useProjectTables(projectId).project[projectId];
  const isOwner = useAppSelector((state) => selectIsOwner(state, projectId));
  const isReadOnly = useIsReadOnly(projectId);
  const deleteProject = useProjectDeletion(projectId);
  const [deleteSheet, openDeleteSheet] = useSheet();
  const canDelete = existingProjectId !== undefined && isOwner && !isReadOnly;

  function toggleLanguage(language: Language): void {
    void form.setFieldValue('reportLanguages', toggleItem(reportLanguages, language));
  }

  function confirmDeletion(): void {
    discardImages();
    form.resetForm();
    deleteProject();
  }

  if (existingProjectId && !project) return <MissingProjectScreen />;
  return (
    <FormScreen
      title={t(existingProjectId ? 'projects.edit' : 'projects.new')}
      form={form}
      tasks={tasks}
      isReadOnly={isReadOnly}
      onDiscard={discardImages}
      onSaved={
        existingProjectId ? undefined : () => navigation.replace('ProjectHome', { projectId })
      }
    >
      <BuildingPhotoField
        projectId={projectId}
        photo={photo}
        onChange={(file) => setImage('photo', file)}
        runTask={tasks.runTask}
      />
      <TextField
        label={t('projects.form.name')}
        {...NEXT_FIELD_PROPS}
        {...getTextFieldProps(form, 'name')}
      />
      <TextField
        label={t('projects.form.address')}
        returnKeyType="done"
        {...getTextFieldProps(form, 'addressLine')}
      />
      <OptionField
        label={t('projects.form.buildingType')}
        options={BUILDING_TYPES.map((value) => ({
          value,
          label: t(`projects.buildingTypes.${value}`),
        }))}
        value={buildingType}
        onChange={(value) => form.setFieldValue('buildingType', value)}
      />
      <SectionHeader title={t('projects.form.parties')} />
      <TextField
        label={t('projects.form.client')}
        {...NAME_INPUT_PROPS}
        {...NEXT_FIELD_PROPS}
        {...getTextFieldProps(form, 'clientName')}
      />
      <TextField
        label={t('projects.form.siteManagement')}
        returnKeyType="done"
        {...NAME_INPUT_PROPS}
        {...getTextFieldProps(form, 'siteManagementName')}
      />
      <LogoField
        projectId={projectId}
        logo={logo}
        onChange={(file) => setImage('logo', file)}
        runTask={tasks.runTask}
      />
      {!existingProjectId && isFirmPrefilled(form.values, form.initialValues) && (
        <Text variant="caption" color="secondaryText" style={styles.hint}>
          {t('projects.form.prefilled')}
        </Text>
      )}
      <SectionHeader title={t('projects.form.reportLanguages')} />
      <View>
        <ChipGroup>
          {LANGUAGE_OPTIONS.map(({ value, label }) => (
            <Chip
              key={value}
              label={label}
              isSelected={reportLanguages.includes(value)}
              onPress={() => toggleLanguage(value)}
            />
          ))}
        </ChipGroup>
        <FieldError message={getFieldError(form, 'reportLanguages')} />
      </View>
      <ReminderCard
        value={form.values.isReminderEnabled}
        isDisabled={isReadOnly}
        onChange={(value) => form.setFieldValue('isReminderEnabled', value)}
      />
      {project && canDelete && (
        <View style={styles.deletion}>
          <Button
            label={t('projects.deletion.action')}
            icon="delete"
            variant="destructive"
            isDisabled={tasks.isBusy}
            onPress={openDeleteSheet}
          />
          <DeleteProjectSheet {...deleteSheet} project={project} onConfirm={confirmDeletion} />
        </View>
      )}
    </FormScreen>
  );
}

const styles = StyleSheet.create({
  hint: { marginTop: -SPACING.sm, paddingHorizontal: SPACING.xs },
  deletion: { marginTop: SPACING.md },
});
