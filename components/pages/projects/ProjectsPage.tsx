import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { FloatingAddButton } from '@/components/common/FloatingAddButton';
import { IconButton } from '@/components/common/IconButton';
import { Text } from '@/components/common/Text';
import { Screen } from '@/components/layout/Screen';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { BellButton } from '@/components/pages/notifications/BellButton';
import { SPACING } from '@/constants/theme';
import { useAppSelector } from '@/services/redux/hooks';
import { selectListedProjects } from '@/services/redux/projectSelectors';

import { EmptyProjectList } from './EmptyProjectList';
import { ProjectCardSkeleton } from './ProjectCard';
import { ProjectList } from './ProjectList';

export function ProjectsPage(): ReactElement {
  const { t } = useTranslation();
  const navigation = useStackNavigation();
  const insets = useSafeAreaInsets();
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

  if (projects.length === 0 && !isConnecting) {
    return (
      <Screen header={header}>
        <EmptyProjectList onCreate={openProjectForm} />
      </Screen>
    );
  }
  return (
    <Screen header={header} hasBottomInset={false}>
      {projects.length > 0 ? <ProjectList projects={projects} /> : <ProjectCardSkeleton />}
      <FloatingAddButton
        bottomInset={insets.bottom}
        label={t('projects.new')}
        onPress={openProjectForm}
      />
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
});
