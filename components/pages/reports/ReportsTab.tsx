import { type ReactElement, useMemo, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Button } from '@/components/common/Button';
import { EmptyState } from '@/components/common/EmptyState';
import { FloatingAddButton } from '@/components/common/FloatingAddButton';
import { LinkButton } from '@/components/common/LinkButton';
import { ListCard } from '@/components/common/ListCard';
import { ListRow } from '@/components/common/ListRow';
import { ReadOnlyEmptyState } from '@/components/common/ReadOnlyEmptyState';
import { SearchInput } from '@/components/common/SearchInput';
import { useLanguage } from '@/components/common/useLanguage';
import { useSheet } from '@/components/common/useSheet';
import { useFocusedTables } from '@/components/layout/useFocusedSelector';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { SPACING } from '@/constants/theme';
import { listReportItems, searchReportItems } from '@/domain/reportList';
import { useIsReadOnly } from '@/services/redux/hooks';
import type { ProjectParams } from '@/types/navigation';

import { NewReportSheet } from './NewReportSheet';
import { ReportList } from './ReportList';

const MIN_SEARCHABLE_COUNT = 7;

export function ReportsTab({ projectId }: ProjectParams): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const navigation = useStackNavigation();
  const isReadOnly = useIsReadOnly(projectId);
  const tables = useFocusedTables(projectId);
  const [query, setQuery] = useState('');
  const [creationSheet, openCreationSheet] = useSheet();
  const items = useMemo(() => listReportItems(tables, language), [tables, language]);
  const openFinalFile = (): void => navigation.navigate('FinalFile', { projectId });

  function renderEmptyState(): ReactElement {
    if (isReadOnly) return <ReadOnlyEmptyState illustration="report" />;
    return (
      <EmptyState
        illustration="report"
        title={t('reports.empty.title')}
        message={t('reports.empty.message')}
      >
        <View style={styles.emptyActions}>
          <Button label={t('reports.new')} icon="add" onPress={openCreationSheet} />
          <LinkButton
            label={t('reports.finalFile.title')}
            icon="folderZip"
            onPress={openFinalFile}
          />
        </View>
      </EmptyState>
    );
  }

  function renderList(): ReactElement {
    const finalFileCard = (
      <View style={styles.margins}>
        <ListCard>
          <ListRow
            icon="folderZip"
            title={t('reports.finalFile.title')}
            subtitle={t('reports.finalFile.description')}
            onPress={openFinalFile}
          />
        </ListCard>
      </View>
    );
    return (
      <>
        {(items.length >= MIN_SEARCHABLE_COUNT || query !== '') && (
          <View style={styles.margins}>
            <SearchInput label={t('reports.search.label')} query={query} onChange={setQuery} />
          </View>
        )}
        <ReportList
          items={searchReportItems(items, query)}
          header={isReadOnly || query ? null : finalFileCard}
        />
        {!isReadOnly && <FloatingAddButton label={t('reports.new')} onPress={openCreationSheet} />}
      </>
    );
  }

  return (
    <>
      {items.length === 0 ? renderEmptyState() : renderList()}
      <NewReportSheet {...creationSheet} projectId={projectId} />
    </>
  );
}

const styles = StyleSheet.create({
  emptyActions: { alignItems: 'center', gap: SPACING.sm },
  margins: { paddingHorizontal: SPACING.lg, paddingBottom: SPACING.md },
});
