import { useRoute } from '@react-navigation/native';
import { useFormik } from 'formik';
import { useLayoutEffect, useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';

import type { Form } from '@/components/common/forms';
import { showToast } from '@/components/common/toast';
import { useLanguage } from '@/components/common/useLanguage';
import { buildDefectCreation, type DefectContext } from '@/domain/defectCreation';
import { buildDefectEdit, type DefectFormValues, listAddedPhotos } from '@/domain/defectEditing';
import { resolveLocation } from '@/domain/defectLocation';
import { formatDefectNumber } from '@/domain/defects';
import { type DraftPhoto, listPhotoFiles } from '@/domain/photos';
import { useAppDispatch } from '@/services/redux/hooks';
import { saveFormChanges } from '@/services/redux/thunks/records';
import type { Defect } from '@/types/records';
import type { RecordChange } from '@/types/sync';
import { trimValues } from '@/utils/text';

import { createDefectSchema } from './defectValidation';

export type SetDefectFields = (fields: Partial<DefectFormValues>) => void;

interface DefectFormState {
  form: Form<DefectFormValues>;
  savedDefectId: string | null;
  setFields: SetDefectFields;
  updatePhotos(getPhotos: (currentPhotos: DraftPhoto[]) => DraftPhoto[]): void;
}

function getCreatedDefect(changes: RecordChange[]): Defect {
  return changes.find(({ entity }) => entity === 'defect')?.optimisticRecord as Defect;
}

/** The submit updates `editedDefect`, or without one creates a defect. */
export function useDefectForm(
  context: DefectContext,
  initialValues: DefectFormValues,
  editedDefect: Defect | undefined,
): DefectFormState {
  const { tables, project } = context;
  const { t } = useTranslation();
  const language = useLanguage();
  const dispatch = useAppDispatch();
  const routeKey = useRoute().key;
  const [savedDefectId, setSavedDefectId] = useState<string | null>(null);

  // Edits compare with `form.initialValues`, which a restored draft replaces.
  const form: Form<DefectFormValues> = useFormik({
    initialValues,
    validationSchema: () => createDefectSchema(context, form.initialValues, editedDefect),
    async onSubmit(values) {
      const { floor } = resolveLocation(tables, values, context.floor);
      const edit = { initialValues: form.initialValues, values };
      const { unitId, isContractorManual, ...draft } = trimValues(values);
      const changes = editedDefect
        ? buildDefectEdit({ ...context, floor }, editedDefect, edit, language)
        : buildDefectCreation({ ...context, floor }, draft, language);
      await dispatch(
        saveFormChanges(routeKey, changes, listPhotoFiles(project.id, listAddedPhotos(edit))),
      );

      const defect = editedDefect ?? getCreatedDefect(changes);
      setSavedDefectId(defect.id);
      showToast('success', t('defectForm.saved', { number: formatDefectNumber(defect) }));
    },
  });

  // `form.setValues` would drop a photo that was added since the last render.
  function setFields(fields: Partial<DefectFormValues>): void {
    for (const [name, value] of Object.entries(fields)) void form.setFieldValue(name, value, false);
    void form.validateForm({ ...form.values, ...fields });
  }

  // Formik's own updater reads the last render, so it would lose the first of two quick updates.
  const photosRef = useRef(form.values.photos);
  useLayoutEffect(() => {
    photosRef.current = form.values.photos;
  }, [form.values.photos]);

  function updatePhotos(getPhotos: (currentPhotos: DraftPhoto[]) => DraftPhoto[]): void {
    photosRef.current = getPhotos(photosRef.current);
    void form.setFieldValue('photos', photosRef.current);
  }

  return { form, savedDefectId, setFields, updatePhotos };
}
