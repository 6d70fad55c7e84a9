import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Banner } from '@/components/common/Banner';
import { SPACING } from '@/constants/theme';
import { useAppDispatch, useAppSelector } from '@/services/redux/hooks';
import { resumeSync } from '@/services/redux/thunks/records';
import { returnToSignIn } from '@/services/redux/thunks/session';

import { NotificationPermissionBanner } from './NotificationPermissionBanner';

/** Says that the list may lack the latest events, and that the phone does not announce them. */
export function InboxBanners(): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const status = useAppSelector(({ sync }) => sync.connectionStatus);
  const isOffline = status === 'offline';
  const action =
    status === 'unauthorized'
      ? { label: t('sync.signIn'), onPress: () => dispatch(returnToSignIn()) }
      : { label: t('common.retry'), onPress: () => dispatch(resumeSync()) };

  return (
    <>
      {status !== 'online' && status !== 'connecting' && (
        <View style={styles.banner}>
          <Banner
            tone="warning"
            icon={isOffline ? 'cloudOff' : 'cloudError'}
            message={t(`notifications.outdated.${isOffline ? 'offline' : 'failed'}`)}
            action={isOffline ? undefined : action}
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
