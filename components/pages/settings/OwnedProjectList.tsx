import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { LinkButton } from '@/components/common/LinkButton';
import { Text } from '@/components/common/Text';
import { COLORS, RADII, SPACING } from '@/constants/theme';
import type { Project } from '@/types/records';

interface OwnedProjectListProps {
  projects: Project[];
  onTransfer(project: Project): void;
  onDelete(project: Project): void;
}

/** The projects that block the account's deletion. */
export function OwnedProjectList({
  projects,
  onTransfer,
  onDelete,
}: OwnedProjectListProps): ReactElement {
  const { t } = useTranslation();
  const transferLabel = t('account.deletion.transferProject');
  const deleteLabel = t('account.deletion.deleteProject');

  return (
    <>
      <Text role="heading" variant="heading">
        {t('account.deletion.ownedProjects', { count: projects.length })}
      </Text>
      {projects.map((project) => (
        <View key={project.id} style={styles.project}>
          <Text variant="bodyLarge" numberOfLines={2}>
            {project.name}
          </Text>
          <View style={styles.actions}>
            <LinkButton
              label={transferLabel}
              accessibilityLabel={`${transferLabel}, ${project.name}`}
              icon="arrowSwap"
              onPress={() => onTransfer(project)}
            />
            <LinkButton
              label={deleteLabel}
              accessibilityLabel={`${deleteLabel}, ${project.name}`}
              icon="delete"
              color="error"
              onPress={() => onDelete(project)}
            />
          </View>
        </View>
      ))}
    </>
  );
}

const styles = StyleSheet.create({
  project: {
    paddingTop: SPACING.md,
    paddingHorizontal: SPACING.lg,
    borderRadius: RADII.card,
    backgroundColor: COLORS.background,
  },
  actions: { flexDirection: 'row', flexWrap: 'wrap', columnGap: SPACING.xl },
});
