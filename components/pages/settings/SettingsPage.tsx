import { type ReactElement, useEffect } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';

import appConfig from '@/app.json';
import { showErrorToast } from '@/components/common/errorMessages';
import { LanguageSheet } from '@/components/common/LanguageSheet';
import { LinkButton } from '@/components/common/LinkButton';
import { ListCard } from '@/components/common/ListCard';
import { ListRow } from '@/components/common/ListRow';
import { SectionHeader } from '@/components/common/SectionHeader';
import { Text } from '@/components/common/Text';
import { useLanguage } from '@/components/common/useLanguage';
import { useSheet } from '@/components/common/useSheet';
import { Header } from '@/components/layout/Header';
import { Screen } from '@/components/layout/Screen';
import { ScrollContent } from '@/components/layout/ScrollContent';
import { NotificationPermissionBanner } from '@/components/pages/notifications/NotificationPermissionBanner';
import { ExpiredSessionBanner } from '@/components/pages/signIn/ExpiredSessionBanner';
import { LANGUAGE_NAMES } from '@/constants/languages';
import { SPACING } from '@/constants/theme';
import { useAppDispatch, useAppSelector } from '@/services/redux/hooks';
import { changeLanguage, syncProfile } from '@/services/redux/thunks/profile';
import { returnToSignIn } from '@/services/redux/thunks/session';

import { DeleteAccountSheet } from './DeleteAccountSheet';
import { NotificationRow } from './NotificationRow';
import { ProfileCard } from './ProfileCard';
import { SignOutSheet } from './SignOutSheet';

export function SettingsPage(): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const dispatch = useAppDispatch();
  const isExpired = useAppSelector(({ session }) => session.isExpired);
  const [languageSheet, openLanguageSheet] = useSheet();
  const [signOutSheet, openSignOutSheet] = useSheet();
  const [deletionSheet, openDeletionSheet] = useSheet();

  useEffect(() => {
    void dispatch(syncProfile());
  }, [dispatch]);

  return (
    <Screen header={<Header title={t('account.settings.title')} />} hasBottomInset={false}>
      <ScrollContent hasBottomInset>
        {isExpired && (
          <ExpiredSessionBanner>
            <LinkButton
              label={t('account.expired.signIn')}
              color="warningText"
              onPress={() => dispatch(returnToSignIn())}
            />
          </ExpiredSessionBanner>
        )}
        <ProfileCard />
        <SectionHeader title={t('account.settings.preferences')} />
        <ListCard>
          <ListRow
            icon="translate"
            title={t('common.language')}
            subtitle={t('account.settings.languageHint')}
            value={LANGUAGE_NAMES[language]}
            onPress={openLanguageSheet}
          />
          <NotificationRow />
        </ListCard>
        <NotificationPermissionBanner />
        <SectionHeader title={t('account.settings.account')} />
        <ListCard>
          <ListRow icon="signOut" title={t('account.signOut.action')} onPress={openSignOutSheet} />
          <ListRow
            icon="personDelete"
            tone="error"
            title={t('account.deletion.action')}
            onPress={openDeletionSheet}
          />
        </ListCard>
        <Text variant="caption" color="secondaryText" style={styles.version}>
          {t('account.settings.version', { version: appConfig.expo.version })}
        </Text>
      </ScrollContent>
      <LanguageSheet
        {...languageSheet}
        value={language}
        onSelect={(selectedLanguage) =>
          dispatch(changeLanguage(selectedLanguage)).catch(showErrorToast)
        }
      />
      <SignOutSheet {...signOutSheet} />
      <DeleteAccountSheet {...deletionSheet} />
    </Screen>
  );
}

const styles = StyleSheet.create({
  version: { marginTop: SPACING.sm, textAlign: 'center' },
});
