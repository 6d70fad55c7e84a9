import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Banner } from '@/components/common/Banner';
import { useSyncFailure } from '@/components/pages/sync/useSyncFailure';
import { SPACING } from '@/constants/theme';

import { NotificationPermissionBanner } from './NotificationPermissionBanner';

/** Says that the list may lack the latest events, and that the phone does not announce them. */
export function InboxBanners(): ReactElement {
  const { t } = useTranslation();
  const failure = useSyncFailure();

  return (
    <>
      {failure && (
        <View style={styles.banner}>
          <Banner
            tone="warning"
            icon={failure.icon}
            message={t(`notifications.outdated.${failure.reason}`)}
            action={failure.action}
          />
        </View>
      )}
      <NotificationPermissionBanner style={styles.banner} />
    </>
  );
}

const styles = StyleSheet.create({
  banner: { paddingHorizontal: SPACING.lg, paddingBottom: SPACING.sm },
});
