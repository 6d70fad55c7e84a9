import {
  buildProjectCreation,
  buildProjectUpdate,
  listDraftFiles,
  type ProjectValues,
} from '@/domain/projectForm';
import { importLogo } from '@/services/files/photoImport';
import type { Project } from '@/types/records';
import type { FileReference } from '@/types/sync';

import type { AppThunk } from '../store';
import { saveFormChanges } from './records';

export function storeDraftLogo(
  projectId: string,
  sourceUri: string,
): AppThunk<Promise<FileReference>> {
  return (_dispatch, _getState, services) => {
    const { fileSystem, imageEncoder } = services.adapters;
    const { fileStore } = services.getWorkspace();
    return importLogo(imageEncoder, fileStore, projectId, sourceUri).finally(() =>
      fileSystem.deleteTemporaryFile(sourceUri),
    );
  };
}

function saveCreation(routeKey: string, values: ProjectValues): AppThunk {
  const files = [values.photo, values.logo].filter((file) => file !== null);
  return saveFormChanges(routeKey, [buildProjectCreation(values)], files);
}

/** Never waits for the network: a prefilled logo that is not on the device is omitted. */
export function createProject(
  routeKey: string,
  values: ProjectValues,
): AppThunk<Promise<{ isLogoOmitted: boolean }>> {
  return async (dispatch, _getState, services) => {
    const { projectId, logo } = values;
    if (!logo || logo.projectId === projectId) {
      await dispatch(saveCreation(routeKey, values));
      return { isLogoOmitted: false };
    }

    // A key resolves only within its project, so the previous project's logo needs a copy.
    const { fileStore } = services.getWorkspace();
    const logoCopy = (await fileStore.hasFile(logo))
      ? await fileStore.createFile(projectId, logo.format, await fileStore.readFile(logo))
      : null;
    try {
      await dispatch(saveCreation(routeKey, { ...values, logo: logoCopy }));
    } catch (error) {
      if (logoCopy) await fileStore.deleteUnusedFiles([logoCopy]);
      throw error;
    }
    return { isLogoOmitted: logoCopy === null };
  };
}

export function updateProject(
  routeKey: string,
  project: Project,
  values: ProjectValues,
  initialValues: ProjectValues,
): AppThunk {
  return saveFormChanges(
    routeKey,
    [buildProjectUpdate(project, values, initialValues)],
    listDraftFiles([values.photo, values.logo], initialValues),
  );
}
