import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Banner } from '@/components/common/Banner';
import { Button } from '@/components/common/Button';
import { EmptyState } from '@/components/common/EmptyState';
import { useSyncFailure } from '@/components/pages/sync/useSyncFailure';
import { SPACING } from '@/constants/theme';
import { useAppSelector } from '@/services/redux/hooks';

import { DeletedProjectsLink } from './DeletedProjectsLink';

/** Until a sync has completed, it also says that the account may have projects on the server. */
export function EmptyProjectList({ onCreate }: { onCreate(): void }): ReactElement {
  const { t } = useTranslation();
  const hasSynced = useAppSelector(({ sync }) => sync.values.lastSyncedAt !== null);
  const failure = useSyncFailure();

  return (
    <>
      {failure && !hasSynced && (
        <View style={styles.banner}>
          <Banner
            tone="warning"
            icon={failure.icon}
            message={t(`projects.notLoaded.${failure.reason}`)}
            action={failure.action}
          />
        </View>
      )}
      <EmptyState
        illustration="plan"
        title={t('projects.empty.title')}
        message={t('projects.empty.message')}
      >
        <Button label={t('projects.new')} icon="add" onPress={onCreate} />
      </EmptyState>
      <View style={styles.footer}>
        <DeletedProjectsLink />
      </View>
    </>
  );
}

const styles = StyleSheet.create({
  banner: { paddingHorizontal: SPACING.lg },
  footer: { paddingBottom: SPACING.sm },
});
