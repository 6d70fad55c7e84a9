import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Button } from '@/components/common/Button';
import { EmptyState } from '@/components/common/EmptyState';
import { FloatingAddButton } from '@/components/common/FloatingAddButton';
import { IconButton } from '@/components/common/IconButton';
import { Text } from '@/components/common/Text';
import { Screen } from '@/components/layout/Screen';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { BellButton } from '@/components/pages/notifications/BellButton';
import { SPACING } from '@/constants/theme';
import { useAppSelector } from '@/services/redux/hooks';
import { selectListedProjects } from '@/services/redux/projectSelectors';

import { DeletedProjectsLink } from './DeletedProjectsLink';
import { ProjectCardSkeleton } from './ProjectCard';
import { ProjectList } from './ProjectList';

export function ProjectsPage(): ReactElement {
  const { t } = useTranslation();
  const navigation = useStackNavigation();
  const projects = useAppSelector(selectListedProjects);
  const isConnecting = useAppSelector(({ sync }) => sync.connectionStatus === 'connecting');

  function openProjectForm(): void {
    navigation.navigate('ProjectForm', {});
  }

  const header = (
    <View style={styles.header}>
      <Text role="heading" variant="display" style={styles.title}>
        {t('projects.title')}
      </Text>
      <BellButton />
      <IconButton
        icon="settings"
        label={t('account.settings.title')}
        onPress={() => navigation.navigate('Settings')}
      />
    </View>
  );

  if (projects.length > 0) {
    return (
      <Screen header={header}>
        <ProjectList projects={projects} />
        <FloatingAddButton label={t('projects.new')} onPress={openProjectForm} />
      </Screen>
    );
  }
  return (
    <Screen header={header}>
      {isConnecting ? (
        <>
          <ProjectCardSkeleton />
          <FloatingAddButton label={t('projects.new')} onPress={openProjectForm} />
        </>
      ) : (
        <>
          <EmptyState
            illustration="plan"
            title={t('projects.empty.title')}
            message={t('projects.empty.message')}
          >
            <Button label={t('projects.new')} icon="add" onPress={openProjectForm} />
          </EmptyState>
          <View style={styles.footer}>
            <DeletedProjectsLink />
          </View>
        </>
      )}
    </Screen>
  );
}

const styles = StyleSheet.create({
  header: {
    minHeight: 64,
    flexDirection: 'row',
    alignItems: 'center',
    paddingLeft: SPACING.lg,
    paddingRight: SPACING.xs,
  },
  title: { flex: 1 },
  footer: { paddingBottom: SPACING.sm },
});
