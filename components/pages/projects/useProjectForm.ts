import { useRoute } from '@react-navigation/native';
import { useFormik } from 'formik';
import { useRef, useState } from 'react';
import { array, object } from 'yup';

import { createRequiredTextSchema, createTextSchema, type Form } from '@/components/common/forms';
import { showToast } from '@/components/common/toast';
import { useLanguage } from '@/components/common/useLanguage';
import { useRunOnUnmount } from '@/components/common/useRunOnUnmount';
import { FIELD_LIMITS } from '@/constants/fieldLimits.generated';
import {
  buildNewProjectValues,
  findPreviousProject,
  getProjectValues,
  listDraftFiles,
  type ProjectValues,
} from '@/domain/projectForm';
import { i18n } from '@/locales';
import { useAppDispatch, useAppSelector } from '@/services/redux/hooks';
import { selectProjects } from '@/services/redux/selectors';
import { discardFiles } from '@/services/redux/thunks/files';
import { createProject, updateProject } from '@/services/redux/thunks/projectForm';
import type { FileReference } from '@/types/sync';

const LIMITS = FIELD_LIMITS.ProjectFields;
const validationSchema = object({
  name: createRequiredTextSchema(LIMITS.name),
  addressLine: createTextSchema(LIMITS.addressLine),
  clientName: createTextSchema(LIMITS.clientName),
  siteManagementName: createTextSchema(LIMITS.siteManagementName),
  reportLanguages: array().min(1, () => i18n.t('projects.form.languageRequired')),
});

type ImageName = 'photo' | 'logo';

interface ProjectForm {
  form: Form<ProjectValues>;
  setImage(name: ImageName, file: FileReference | null): void;
  /** Deletes the files that the form created. */
  discardImages(): void;
}

/** Without `projectId`, the form creates a project. */
export function useProjectForm(projectId: string | undefined): ProjectForm {
  const dispatch = useAppDispatch();
  const routeKey = useRoute().key;
  const runOnUnmount = useRunOnUnmount();
  const language = useLanguage();
  const projects = useAppSelector(selectProjects);
  const user = useAppSelector(({ session }) => session.user);
  const project = projects.find(({ id }) => id === projectId);
  const previousProject = user ? findPreviousProject(projects, user) : undefined;
  const [initialValues] = useState(() =>
    project ? getProjectValues(project) : buildNewProjectValues(previousProject, language),
  );
  const form: Form<ProjectValues> = useFormik({
    initialValues,
    validationSchema,
    onSubmit: saveProject,
  });
  const isDiscardedRef = useRef(false);

  async function saveProject(values: ProjectValues): Promise<void> {
    if (project) return dispatch(updateProject(routeKey, project, values, form.initialValues));
    const { isLogoOmitted } = await dispatch(createProject(routeKey, values));
    if (isLogoOmitted) showToast('info', i18n.t('projects.form.logoOmitted'));
  }

  function discardDraftFiles(files: (FileReference | null)[]): void {
    void dispatch(discardFiles(listDraftFiles(files, form.initialValues)));
  }

  function setImage(name: ImageName, file: FileReference | null): void {
    // An image can finish compressing after the form was discarded.
    if (isDiscardedRef.current) return discardDraftFiles([file]);
    // Not at once: the stored draft names the replaced file until it is rewritten.
    runOnUnmount(() => discardDraftFiles([form.values[name]]));
    void form.setFieldValue(name, file);
  }

  function discardImages(): void {
    isDiscardedRef.current = true;
    discardDraftFiles([form.values.photo, form.values.logo]);
  }

  return { form, setImage, discardImages };
}
