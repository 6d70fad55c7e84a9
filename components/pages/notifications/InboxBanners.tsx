import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Banner } from '@/components/common/Banner';
import { SPACING } from '@/constants/theme';

import { NotificationPermissionBanner } from './NotificationPermissionBanner';
import { useSyncFailure } from './useSyncFailure';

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
            icon={failure.reason === 'offline' ? 'cloudOff' : 'cloudError'}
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
