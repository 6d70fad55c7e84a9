import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { DateField } from '@/components/common/DateField';
import { getFieldError, getTextFieldProps } from '@/components/common/forms';
import { OptionField } from '@/components/common/OptionField';
import { SectionHeader } from '@/components/common/SectionHeader';
import { SegmentedControl } from '@/components/common/SegmentedControl';
import { TextField } from '@/components/common/TextField';
import { useLanguage } from '@/components/common/useLanguage';
import { FormScreen } from '@/components/layout/FormScreen';
import { PhotoField } from '@/components/pages/photos/PhotoField';
import { SPACING } from '@/constants/theme';
import { listContractors } from '@/domain/contractors';
import type { DefectContext } from '@/domain/defectCreation';
import { type LocationDraft, resolveLocation } from '@/domain/defectLocation';
import { getContractorLabel, getFloorLabel, getUnitLabel } from '@/domain/labels';
import { listPhotoFiles } from '@/domain/photos';
import { useAppDispatch, useIsReadOnly } from '@/services/redux/hooks';
import { discardFiles } from '@/services/redux/thunks/files';
import type { PositionPickerResult } from '@/types/navigation';
import type { Defect } from '@/types/records';
import { joinParts } from '@/utils/text';

import { LocationField } from './LocationField';
import { PositionField } from './PositionField';
import { useDefectForm } from './useDefectForm';

const PRIORITIES: Defect['priority'][] = ['low', 'medium', 'high'];
const SEVERITIES: Defect['severity'][] = ['minor', 'major'];

interface DefectFormProps {
  /** Its floor applies while the form has neither a unit nor a position. */
  context: DefectContext;
  initialLocation: LocationDraft;
  pickerResult: PositionPickerResult | undefined;
}

export function DefectForm({
  context,
  initialLocation,
  pickerResult,
}: DefectFormProps): ReactElement {
  const { tables, project } = context;
  const { t } = useTranslation();
  const isReadOnly = useIsReadOnly(project.id);
  const language = useLanguage();
  const dispatch = useAppDispatch();
  const form = useDefectForm(context, initialLocation);
  const [isPhotoBusy, setIsPhotoBusy] = useState(false);
  const { values, setFieldValue } = form;
  const location = resolveLocation(tables, values, context.floor);
  const { floor, unit } = location;
  const contractorOptions = listContractors(tables).map((contractor) => ({
    value: contractor.id,
    label: getContractorLabel(contractor),
  }));

  return (
    <FormScreen
      title={t('defects.new')}
      subtitle={joinParts([unit && getUnitLabel(unit, language), getFloorLabel(floor, language)])}
      form={form}
      isBusy={isPhotoBusy}
      isReadOnly={isReadOnly}
      onDiscard={() => dispatch(discardFiles(listPhotoFiles(project.id, values.photos)))}
    >
      <PhotoField
        projectId={project.id}
        photos={values.photos}
        onChange={(updatePhotos) =>
          form.setValues((draft) => ({ ...draft, photos: updatePhotos(draft.photos) }))
        }
        onBusyChange={setIsPhotoBusy}
        error={getFieldError(form, 'photos')}
      />
      <TextField label={t('defects.fields.title')} {...getTextFieldProps(form, 'title')} />
      <OptionField
        label={t('defects.fields.contractor')}
        options={[...contractorOptions, { value: null, label: t('defects.unassigned') }]}
        value={values.contractorId}
        onChange={(contractorId) => setFieldValue('contractorId', contractorId)}
      />
      <View style={styles.row}>
        <View style={styles.location}>
          <LocationField
            location={location}
            onChange={(unitId, roomId) => form.setValues((draft) => ({ ...draft, unitId, roomId }))}
            error={getFieldError(form, 'roomId')}
          />
        </View>
        <View style={styles.dueDate}>
          <DateField
            label={t('defects.fields.dueDate')}
            value={values.dueDate}
            onChange={(dueDate) => setFieldValue('dueDate', dueDate)}
          />
        </View>
      </View>
      <SectionHeader title={t('defects.fields.priority')} />
      <SegmentedControl
        label={t('defects.fields.priority')}
        options={PRIORITIES.map((value) => ({ value, label: t(`defects.priorities.${value}`) }))}
        value={values.priority}
        onChange={(priority) => setFieldValue('priority', priority)}
      />
      <PositionField
        location={location}
        position={values.position}
        pickerResult={pickerResult}
        onChange={(position) => setFieldValue('position', position)}
      />
      <SectionHeader title={t('defects.fields.severity')} />
      <SegmentedControl
        label={t('defects.fields.severity')}
        options={SEVERITIES.map((value) => ({ value, label: t(`defects.severities.${value}`) }))}
        value={values.severity}
        onChange={(severity) => setFieldValue('severity', severity)}
      />
      <TextField
        label={t('defects.fields.description')}
        multiline
        {...getTextFieldProps(form, 'description')}
      />
    </FormScreen>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', gap: SPACING.sm },
  location: { flex: 6 },
  dueDate: { flex: 5 },
});
