import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Banner } from '@/components/common/Banner';
import { getFieldError } from '@/components/common/forms';
import { useLanguage } from '@/components/common/useLanguage';
import { usePendingTasks } from '@/components/common/usePendingTasks';
import { FormScreen } from '@/components/layout/FormScreen';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { PhotoField } from '@/components/pages/photos/PhotoField';
import { findCommonAreas } from '@/domain/building';
import type { DefectContext } from '@/domain/defectCreation';
import { type DefectFormValues, listAddedPhotos } from '@/domain/defectEditing';
import { resolveLocation } from '@/domain/defectLocation';
import { formatDefectNumber } from '@/domain/defects';
import { getFloorLabel, getLocationLabel } from '@/domain/labels';
import { findRecord } from '@/domain/projectTables';
import { useAppDispatch, useIsReadOnly } from '@/services/redux/hooks';
import { discardDraftPhotos } from '@/services/redux/thunks/files';
import type { PositionPickerResult } from '@/types/navigation';
import { joinParts } from '@/utils/text';

import { CameraTitleChips } from './CameraTitleChips';
import { ContractorField } from './ContractorField';
import { DetailFields } from './DetailFields';
import { PinnedFields } from './PinnedFields';
import { PositionField } from './PositionField';
import { TitleField } from './TitleField';
import { useDefectForm } from './useDefectForm';
import { useTitlePicker } from './useTitlePicker';

interface DefectFormProps {
  /** Its floor applies while the form has neither a unit nor a position. */
  context: DefectContext;
  initialValues: DefectFormValues;
  /** The defect to edit. Once it is deleted, the form saves a new one. */
  defectId: string | undefined;
  pickerResult: PositionPickerResult | undefined;
  /**
   * Adds "Save and next", and receives the location of the saved defect. Omitted when the defect
   * screen opened the form.
   */
  onNext?(unitId: string | undefined, roomId: string | undefined): void;
}

export function DefectForm({
  context,
  initialValues,
  defectId,
  pickerResult,
  onNext,
}: DefectFormProps): ReactElement {
  const { tables, project } = context;
  const { t } = useTranslation();
  const isReadOnly = useIsReadOnly(project.id);
  const language = useLanguage();
  const dispatch = useAppDispatch();
  const navigation = useStackNavigation();
  const defect = findRecord(tables.defect, defectId);
  const isDeleted = defectId !== undefined && !defect;
  const { form, savedDefectId, setFields, updatePhotos } = useDefectForm(
    context,
    initialValues,
    defect,
  );
  const tasks = usePendingTasks();
  const [hasCameraChips, setHasCameraChips] = useState(false);
  const { values } = form;
  const location = resolveLocation(tables, values, context.floor);
  const { floor, unit, room } = location;
  const titlePicker = useTitlePicker(tables, room, values, setFields);

  /** Returns to the defect screen, which may have shown another defect than the one now saved. */
  function showSavedDefect(): void {
    if (savedDefectId)
      navigation.popTo('Defect', { projectId: project.id, defectId: savedDefectId });
  }

  function renderCameraChips(closeCamera: () => void): ReactElement {
    return (
      <CameraTitleChips
        picker={titlePicker}
        closeCamera={closeCamera}
        onVisibilityChange={setHasCameraChips}
      />
    );
  }

  return (
    <FormScreen
      title={
        defect
          ? t('defectForm.editTitle', { number: formatDefectNumber(defect) })
          : t('defects.new')
      }
      subtitle={joinParts([getLocationLabel(unit, room, language), getFloorLabel(floor, language)])}
      form={form}
      pinnedContent={<PinnedFields form={form} setFields={setFields} location={location} />}
      tasks={tasks}
      isReadOnly={isReadOnly}
      saveLabel={isDeleted ? t('defectForm.deleted.save') : undefined}
      onSaved={onNext ? undefined : showSavedDefect}
      nextAction={
        onNext && {
          label: t('defectForm.saveAndNext'),
          // From a plan, Save returns to the plan for the next position; this action would omit it.
          isPrimary: !initialValues.position,
          onSaved: () => onNext((unit ?? findCommonAreas(tables, floor.id))?.id, room?.id),
        }
      }
      onDiscard={() => dispatch(discardDraftPhotos(project.id, listAddedPhotos(form)))}
    >
      {isDeleted && (
        <Banner
          tone="warning"
          icon="warning"
          title={t('defectForm.deleted.title')}
          message={t('defectForm.deleted.message')}
        />
      )}
      <PhotoField
        projectId={project.id}
        photos={values.photos}
        onChange={updatePhotos}
        runTask={tasks.runTask}
        error={getFieldError(form, 'photos')}
        renderCameraAccessory={values.title.trim() === '' ? renderCameraChips : undefined}
      />
      <TitleField
        title={values.title}
        picker={titlePicker}
        hasChips={!hasCameraChips}
        error={getFieldError(form, 'title')}
      />
      <ContractorField
        projectId={project.id}
        contractorId={values.contractorId}
        titlePicker={titlePicker}
        setFields={setFields}
      />
      {defect?.status === 'fix_reported' && (
        <Banner tone="warning" icon="info" message={t('defectForm.contractor.reopening')} />
      )}
      {defect?.status === 'noncompliant' && (
        <Banner tone="warning" icon="info" message={t('defectForm.contractor.resultReset')} />
      )}
      <DetailFields form={form} />
      <PositionField
        location={location}
        position={values.position}
        pickerResult={pickerResult}
        onChange={(position) => setFields({ position })}
      />
    </FormScreen>
  );
}
