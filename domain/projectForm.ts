import type { Language, Project, User, WritableFields } from '@/types/records';
import type { FileReference, RecordChange } from '@/types/sync';
import { createId } from '@/utils/ids';
import { trimValues } from '@/utils/text';

import { buildCreation, buildUpdate } from './changes';
import { isProjectOwner } from './members';
import { getImageFile } from './photos';

export interface ProjectValues extends Pick<
  Project,
  | 'projectId'
  | 'name'
  | 'addressLine'
  | 'buildingType'
  | 'reportLanguages'
  | 'clientName'
  | 'siteManagementName'
  | 'isReminderEnabled'
> {
  photo: FileReference | null;
  /** A prefilled logo is the previous project's file until the form is saved. */
  logo: FileReference | null;
}

/** `projects` start with the latest. A project that `user` only joined may be another firm's. */
export function findPreviousProject(projects: Project[], user: User): Project | undefined {
  return projects.find((project) => isProjectOwner(project, user));
}

export function buildNewProjectValues(
  previousProject: Project | undefined,
  language: Language,
): ProjectValues {
  const previousValues = previousProject && getProjectValues(previousProject);
  return {
    projectId: createId(),
    name: '',
    addressLine: '',
    buildingType: 'apartment_building',
    reportLanguages: [language],
    clientName: '',
    siteManagementName: previousValues?.siteManagementName ?? '',
    isReminderEnabled: false,
    photo: null,
    logo: previousValues?.logo ?? null,
  };
}

export function getProjectValues(project: Project): ProjectValues {
  return {
    projectId: project.id,
    name: project.name,
    addressLine: project.addressLine,
    buildingType: project.buildingType,
    reportLanguages: project.reportLanguages,
    clientName: project.clientName,
    siteManagementName: project.siteManagementName,
    isReminderEnabled: project.isReminderEnabled,
    photo: project.photoKey ? getImageFile(project.id, project.photoKey) : null,
    logo: project.logoKey ? getImageFile(project.id, project.logoKey) : null,
  };
}

/** Whether a new project still has the site management and logo of the previous one. */
export function isFirmPrefilled(values: ProjectValues, initialValues: ProjectValues): boolean {
  const { siteManagementName, logo } = initialValues;
  if (!siteManagementName && !logo) return false;
  return values.siteManagementName === siteManagementName && values.logo?.key === logo?.key;
}

/** Returns those of `files` that the form created, which no record names yet. */
export function listDraftFiles(
  files: (FileReference | null)[],
  initialValues: ProjectValues,
): FileReference[] {
  const savedKeys = [initialValues.photo?.key, initialValues.logo?.key];
  return files.filter((file) => file !== null).filter(({ key }) => !savedKeys.includes(key));
}

function getProjectFields(values: ProjectValues): Omit<WritableFields['project'], 'createdAt'> {
  const { projectId: _projectId, photo, logo, ...fields } = trimValues(values);
  return { ...fields, photoKey: photo?.key ?? null, logoKey: logo?.key ?? null };
}

export function buildProjectCreation(values: ProjectValues): RecordChange {
  const createdAt = new Date().toISOString();
  return buildCreation('project', values.projectId, { ...getProjectFields(values), createdAt });
}

/** Sends only what differs from `initialValues`, so that a change pulled meanwhile survives. */
export function buildProjectUpdate(
  project: Project,
  values: ProjectValues,
  initialValues: ProjectValues,
): RecordChange {
  const initialProject = { ...project, ...getProjectFields(initialValues) };
  return buildUpdate('project', initialProject, getProjectFields(values));
}
