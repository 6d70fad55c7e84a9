import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { EmptyState } from './EmptyState';
import type { IllustrationName } from './Illustration';

interface ReadOnlyEmptyStateProps {
  illustration: IllustrationName;
}

/** Replaces an empty state that offers to add something, when the project is read-only. */
export function ReadOnlyEmptyState({ illustration }: ReadOnlyEmptyStateProps): ReactElement {
  const { t } = useTranslation();
  return (
    <EmptyState
      illustration={illustration}
      title={t('common.readOnly.emptyTitle')}
      message={t('common.readOnly.emptyMessage')}
    />
  );
}
