import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { LinkButton } from '@/components/common/LinkButton';
import { useStackNavigation } from '@/components/layout/useStackNavigation';

export function DeletedProjectsLink(): ReactElement {
  const { t } = useTranslation();
  const navigation = useStackNavigation();
  return (
    <LinkButton
      label={t('projects.deleted.title')}
      icon="delete"
      color="secondaryText"
      onPress={() => navigation.navigate('DeletedProjects')}
    />
  );
}
