import { useFormik } from 'formik';
import { useState } from 'react';
import { array, object } from 'yup';

import { createRequiredTextSchema, createTextSchema, type Form } from '@/components/common/forms';
import { useLanguage } from '@/components/common/useLanguage';
import { FIELD_LIMITS } from '@/constants/fieldLimits.generated';
import { buildCreation, buildUpdate } from '@/domain/changes';
import { type DraftPhoto, listPhotoFiles } from '@/domain/photos';
import { i18n } from '@/locales';
import { useAppDispatch, useProjectTables } from '@/services/redux/hooks';
import { discardFiles } from '@/services/redux/thunks/files';
import { saveChanges } from '@/services/redux/thunks/records';
import type { Project } from '@/types/records';
import { trimValues } from '@/utils/text';

type ProjectValues = Pick<
  Project,
  | 'name'
  | 'addressLine'
  | 'buildingType'
  | 'reportLanguages'
  | 'clientName'
  | 'siteManagementName'
  | 'photoKey'
>;

const LIMITS = FIELD_LIMITS.ProjectFields;
const validationSchema = object({
  name: createRequiredTextSchema(LIMITS.name),
  addressLine: createTextSchema(LIMITS.addressLine),
  clientName: createTextSchema(LIMITS.clientName),
  siteManagementName: createTextSchema(LIMITS.siteManagementName),
  reportLanguages: array().min(1, () => i18n.t('projects.form.languageRequired')),
});

interface ProjectForm {
  form: Form<ProjectValues>;
  setPhoto(photo: DraftPhoto | null): void;
  discardPhoto(): void;
}

export function useProjectForm(projectId: string): ProjectForm {
  const dispatch = useAppDispatch();
  const language = useLanguage();
  // Edits are compared with the record as it was opened, so a change pulled meanwhile survives.
  const [project] = useState(useProjectTables(projectId).project[projectId]);
  const [draftPhoto, setDraftPhoto] = useState<DraftPhoto | null>(null);
  const draftFiles = listPhotoFiles(projectId, draftPhoto ? [draftPhoto] : []);

  const form = useFormik<ProjectValues>({
    initialValues: {
      name: project?.name ?? '',
      addressLine: project?.addressLine ?? '',
      buildingType: project?.buildingType ?? 'apartment_building',
      reportLanguages: project?.reportLanguages ?? [language],
      clientName: project?.clientName ?? '',
      siteManagementName: project?.siteManagementName ?? '',
      photoKey: project?.photoKey ?? null,
    },
    validationSchema,
    async onSubmit(values) {
      const fields = trimValues(values);
      const change = project
        ? buildUpdate('project', project, fields)
        : buildCreation('project', projectId, { ...fields, createdAt: new Date().toISOString() });
      await dispatch(
        saveChanges(
          [change],
          draftFiles.filter(({ key }) => key === values.photoKey),
        ),
      );
      // A project has no thumbnail.
      await dispatch(discardFiles(draftFiles.filter(({ key }) => key !== values.photoKey)));
    },
  });

  function discardPhoto(): void {
    void dispatch(discardFiles(draftFiles));
  }

  function setPhoto(photo: DraftPhoto | null): void {
    discardPhoto();
    setDraftPhoto(photo);
    void form.setFieldValue('photoKey', photo?.storageKey ?? null);
  }

  return { form, setPhoto, discardPhoto };
}
