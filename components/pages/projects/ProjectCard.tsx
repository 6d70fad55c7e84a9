import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import Blueprint from '@/assets/illustrations/blueprint.svg';
import { Icon } from '@/components/common/Icon';
import { Skeleton, SkeletonBlock, SkeletonLines } from '@/components/common/Skeleton';
import { StoredImage } from '@/components/common/StoredImage';
import { Text } from '@/components/common/Text';
import { Touchable } from '@/components/common/Touchable';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { DefectProgressBar } from '@/components/pages/defects/DefectProgressBar';
import { SyncBadge } from '@/components/pages/sync/SyncBadge';
import { COLORS, RADII, SPACING } from '@/constants/theme';
import { useDefectCounts } from '@/services/redux/hooks';
import type { Project } from '@/types/records';

import { ProjectTitles } from './ProjectTitles';

export function ProjectCard({ project }: { project: Project }): ReactElement {
  const { t } = useTranslation();
  const navigation = useStackNavigation();
  const counts = useDefectCounts(project.id);

  return (
    <View style={styles.card}>
      <Touchable onPress={() => navigation.navigate('ProjectHome', { projectId: project.id })}>
        {project.photoKey ? (
          <StoredImage projectId={project.id} fileKey={project.photoKey} style={styles.photo} />
        ) : (
          <View style={styles.missingPhoto}>
            <View aria-hidden style={StyleSheet.absoluteFill}>
              <Blueprint width="100%" height="100%" />
            </View>
            <View>
              <Icon name="building" size={40} color="inverseText" />
            </View>
          </View>
        )}
        <View style={styles.body}>
          <View>
            <ProjectTitles project={project} />
          </View>
          <Text color="secondaryText">
            <Text variant="label">{`${counts.openCount}/${counts.totalCount}`}</Text>{' '}
            {t('projects.openDefects', { count: counts.totalCount })}
          </Text>
          <DefectProgressBar counts={counts} />
        </View>
      </Touchable>
      {/* The list recycles cards, and an open sheet must not pass to another project. */}
      <SyncBadge key={project.id} project={project} />
    </View>
  );
}

export function ProjectCardSkeleton(): ReactElement {
  return (
    <Skeleton style={styles.card}>
      <SkeletonBlock style={styles.photo} />
      <View style={styles.body}>
        <SkeletonLines />
      </View>
    </Skeleton>
  );
}

const styles = StyleSheet.create({
  card: {
    marginHorizontal: SPACING.lg,
    marginBottom: SPACING.md,
    overflow: 'hidden',
    borderRadius: RADII.card,
    backgroundColor: COLORS.surface,
  },
  photo: { height: 132, borderRadius: 0 },
  missingPhoto: {
    height: 88,
    alignItems: 'center',
    justifyContent: 'center',
    backgroundColor: COLORS.primary,
  },
  body: { gap: SPACING.sm, padding: SPACING.lg, paddingTop: SPACING.md },
});
