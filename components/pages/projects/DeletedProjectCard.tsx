import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Button } from '@/components/common/Button';
import { Card } from '@/components/common/Card';
import { Icon } from '@/components/common/Icon';
import { Tag } from '@/components/common/Tag';
import { Text } from '@/components/common/Text';
import { showToast } from '@/components/common/toast';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { COLORS, RADII, SPACING } from '@/constants/theme';
import { countDaysUntilPurge } from '@/domain/projectDeletion';
import { useAppDispatch } from '@/services/redux/hooks';
import { restoreProject } from '@/services/redux/thunks/projects';
import type { Schemas } from '@/types/api';
import { formatDate } from '@/utils/dates';

import { ProjectTitles } from './ProjectTitles';

const WARNING_DAY_COUNT = 7;

export function DeletedProjectCard({
  project,
}: {
  project: Schemas['DeletedProject'];
}): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const navigation = useStackNavigation();
  const dayCount = countDaysUntilPurge(project.purgeAt, new Date());

  const [runRestore, isRestoring] = useAsyncAction(async () => {
    await dispatch(restoreProject(project.id));
    showToast('success', t('projects.deleted.restored'));
    // The user may have left the screen during the request.
    if (navigation.isFocused()) navigation.goBack();
  });

  return (
    <Card>
      <View style={styles.row}>
        <View style={styles.iconTile}>
          <Icon name="building" color="secondaryText" />
        </View>
        <View style={styles.text}>
          <ProjectTitles project={project} />
        </View>
      </View>
      <View style={styles.row}>
        <Text color="secondaryText" style={styles.text}>
          {t('projects.deleted.deletedOn', { date: formatDate(project.deletedAt) })}
        </Text>
        <Tag
          icon="clock"
          label={t('projects.deleted.daysLeft', { count: dayCount })}
          tone={dayCount <= WARNING_DAY_COUNT ? 'warning' : 'neutral'}
        />
      </View>
      <Button
        label={t('projects.deleted.restore')}
        icon="arrowUndo"
        variant="secondary"
        isLoading={isRestoring}
        onPress={runRestore}
      />
    </Card>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: SPACING.md },
  iconTile: { padding: 10, borderRadius: RADII.photo, backgroundColor: COLORS.background },
  text: { flex: 1 },
});
