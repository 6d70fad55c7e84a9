import { useTranslation } from 'react-i18next';

import { showToast } from '@/components/common/toast';
import { useLeavingAction } from '@/components/layout/useLeavingAction';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { useAppDispatch } from '@/services/redux/hooks';
import { deleteProject } from '@/services/redux/thunks/projects';

/** Returns the function that deletes the project and shows the project list. */
export function useProjectDeletion(projectId: string): () => void {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const navigation = useStackNavigation();

  return useLeavingAction(async () => {
    // Navigating first keeps the project's screens from announcing a missing project.
    navigation.popToTop();
    await dispatch(deleteProject(projectId));
    showToast('success', t('projects.deletion.done'));
  });
}
