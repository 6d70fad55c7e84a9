import { type ReactElement, useMemo, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Button } from '@/components/common/Button';
import { EmptyState } from '@/components/common/EmptyState';
import { FloatingAddButton } from '@/components/common/FloatingAddButton';
import { ReadOnlyEmptyState } from '@/components/common/ReadOnlyEmptyState';
import { SearchInput } from '@/components/common/SearchInput';
import { useLanguage } from '@/components/common/useLanguage';
import { useFocusedTables } from '@/components/layout/useFocusedSelector';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { SPACING } from '@/constants/theme';
import { createContractorSearch, listContractors } from '@/domain/contractors';
import { useIsReadOnly } from '@/services/redux/hooks';
import type { ProjectParams } from '@/types/navigation';

import { ContractorList } from './ContractorList';
import { ImportLinks } from './ImportLinks';
import { ImportMenuButton } from './ImportMenuButton';

const MIN_SEARCHABLE_COUNT = 7;

export function ContractorsTab({ projectId }: ProjectParams): ReactElement {
  const { t } = useTranslation();
  const isReadOnly = useIsReadOnly(projectId);
  const language = useLanguage();
  const navigation = useStackNavigation();
  const contractorTable = useFocusedTables(projectId).contractor;
  const contractorCount = Object.keys(contractorTable).length;
  const [query, setQuery] = useState('');
  const searchContractors = useMemo(
    () => createContractorSearch(listContractors({ contractor: contractorTable }), language),
    [contractorTable, language],
  );
  const contractors = useMemo(() => searchContractors(query), [searchContractors, query]);

  function openContractorForm(): void {
    setQuery('');
    navigation.navigate('ContractorForm', { projectId });
  }

  if (contractorCount === 0) {
    if (isReadOnly) return <ReadOnlyEmptyState illustration="contractor" />;
    return (
      <EmptyState
        illustration="contractor"
        title={t('contractors.empty.title')}
        message={t('contractors.empty.message')}
      >
        <View style={styles.emptyActions}>
          <Button label={t('contractors.new')} icon="add" onPress={openContractorForm} />
          <ImportLinks projectId={projectId} />
        </View>
      </EmptyState>
    );
  }

  return (
    <>
      {(contractorCount >= MIN_SEARCHABLE_COUNT || query !== '') && (
        <View style={styles.search}>
          <View style={styles.searchField}>
            <SearchInput label={t('contractors.search.label')} query={query} onChange={setQuery} />
          </View>
          {!isReadOnly && <ImportMenuButton projectId={projectId} />}
        </View>
      )}
      {contractors.length === 0 ? (
        <EmptyState
          illustration="search"
          title={t('contractors.search.emptyTitle')}
          message={t('contractors.search.emptyMessage')}
        />
      ) : (
        <ContractorList
          projectId={projectId}
          contractors={contractors}
          showsActions={!isReadOnly && query === ''}
        />
      )}
      {!isReadOnly && (
        <FloatingAddButton label={t('contractors.new')} onPress={openContractorForm} />
      )}
    </>
  );
}

const styles = StyleSheet.create({
  emptyActions: { alignItems: 'center', gap: SPACING.sm },
  search: {
    flexDirection: 'row',
    gap: SPACING.sm,
    paddingHorizontal: SPACING.lg,
    paddingBottom: SPACING.sm,
  },
  searchField: { flex: 1 },
});
