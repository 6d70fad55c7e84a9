import { useEffect, useEffectEvent, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { showErrorToast } from '@/components/common/errorMessages';
import { showToast } from '@/components/common/toast';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { useAppDispatch } from '@/services/redux/hooks';
import { deleteProject } from '@/services/redux/thunks/projects';

/** Returns the function that deletes the project and shows the project list. */
export function useProjectDeletion(projectId: string): () => void {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const navigation = useStackNavigation();
  const [isRequested, setIsRequested] = useState(false);

  const runDeletion = useEffectEvent(async () => {
    // Navigating first keeps the project's screens from announcing a missing project.
    navigation.popToTop();
    await dispatch(deleteProject(projectId));
    showToast('success', t('projects.deletion.done'));
  });
  // In an effect, so that DiscardGuard has seen a form's reset before the screen is removed.
  useEffect(() => {
    if (isRequested) runDeletion().catch(showErrorToast);
  }, [isRequested]);

  return () => setIsRequested(true);
}
