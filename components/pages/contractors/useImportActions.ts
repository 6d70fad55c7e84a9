import { useTranslation } from 'react-i18next';

import type { IconName } from '@/components/common/Icon';
import { useStackNavigation } from '@/components/layout/useStackNavigation';

interface ImportAction {
  icon: IconName;
  title: string;
  onSelect(): void;
}

export function useImportActions(projectId: string): ImportAction[] {
  const { t } = useTranslation();
  const navigation = useStackNavigation();
  return [
    {
      icon: 'documentTable',
      title: t('contractors.importFile'),
      onSelect: () => navigation.navigate('ContractorImport', { projectId, source: 'file' }),
    },
    {
      icon: 'copy',
      title: t('contractors.copyFromProject'),
      onSelect: () => navigation.navigate('ContractorImport', { projectId, source: 'project' }),
    },
  ];
}
