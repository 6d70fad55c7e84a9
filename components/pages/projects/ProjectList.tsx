import { FlashList, type FlashListRef } from '@shopify/flash-list';
import { type ReactElement, useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { EmptyState } from '@/components/common/EmptyState';
import { FLOATING_BUTTON_INSET } from '@/components/common/FloatingAddButton';
import { SearchInput } from '@/components/common/SearchInput';
import { SPACING } from '@/constants/theme';
import type { Project } from '@/types/records';
import { matchesQuery } from '@/utils/text';

import { DeletedProjectsLink } from './DeletedProjectsLink';
import { ProjectCard } from './ProjectCard';

export function ProjectList({ projects }: { projects: Project[] }): ReactElement {
  const { t } = useTranslation();
  const insets = useSafeAreaInsets();
  const [query, setQuery] = useState('');
  const listRef = useRef<FlashListRef<Project>>(null);
  const matchingProjects = projects.filter(({ name, addressLine, clientName }) =>
    matchesQuery(`${name} ${addressLine} ${clientName}`, query),
  );

  function changeQuery(text: string): void {
    setQuery(text);
    listRef.current?.scrollToOffset({ offset: 0, animated: false });
  }

  return (
    <>
      <View style={styles.search}>
        <SearchInput label={t('projects.search')} query={query} onChange={changeQuery} />
      </View>
      {matchingProjects.length === 0 ? (
        <EmptyState
          illustration="search"
          title={t('projects.noResult.title')}
          message={t('projects.noResult.message')}
        >
          <DeletedProjectsLink />
        </EmptyState>
      ) : (
        <FlashList
          ref={listRef}
          data={matchingProjects}
          keyExtractor={({ id }) => id}
          renderItem={({ item }) => <ProjectCard project={item} />}
          ListFooterComponent={DeletedProjectsLink}
          // The default would keep a project that is added at the top out of view.
          maintainVisibleContentPosition={{ disabled: true }}
          keyboardDismissMode="on-drag"
          keyboardShouldPersistTaps="handled"
          contentContainerStyle={{ paddingBottom: insets.bottom + FLOATING_BUTTON_INSET }}
        />
      )}
    </>
  );
}

const styles = StyleSheet.create({
  search: { paddingHorizontal: SPACING.lg, paddingBottom: SPACING.md },
});
