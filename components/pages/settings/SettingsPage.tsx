import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { ConfirmationSheet } from '@/components/common/ConfirmationSheet';
import { showErrorToast } from '@/components/common/errorMessages';
import { LanguageSheet } from '@/components/common/LanguageSheet';
import { ListCard } from '@/components/common/ListCard';
import { ListRow } from '@/components/common/ListRow';
import { useLanguage } from '@/components/common/useLanguage';
import { useSheet } from '@/components/common/useSheet';
import { Header } from '@/components/layout/Header';
import { Screen } from '@/components/layout/Screen';
import { ScrollContent } from '@/components/layout/ScrollContent';
import { LANGUAGE_NAMES } from '@/constants/languages';
import { useAppDispatch, useAppSelector } from '@/services/redux/hooks';
import { selectUnsentCount } from '@/services/redux/selectors';
import { changeLanguage } from '@/services/redux/thunks/profile';
import { signOut } from '@/services/redux/thunks/session';

import { NotificationRow } from './NotificationRow';

export function SettingsPage(): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const dispatch = useAppDispatch();
  const email = useAppSelector(({ session }) => session.user?.email);
  const unsentCount = useAppSelector(selectUnsentCount);
  const [languageSheet, openLanguageSheet] = useSheet();
  const [signOutSheet, openSignOutSheet] = useSheet();

  return (
    <Screen header={<Header title={t('account.settings.title')} />}>
      <ScrollContent>
        <ListCard>
          <ListRow icon="person" title={t('account.settings.account')} subtitle={email} />
          <ListRow
            icon="translate"
            title={t('common.language')}
            value={LANGUAGE_NAMES[language]}
            onPress={openLanguageSheet}
          />
          <NotificationRow />
        </ListCard>
        <ListCard>
          <ListRow
            icon="signOut"
            tone="error"
            title={t('account.signOut.action')}
            onPress={openSignOutSheet}
          />
        </ListCard>
      </ScrollContent>
      <LanguageSheet
        {...languageSheet}
        value={language}
        onSelect={(selectedLanguage) =>
          dispatch(changeLanguage(selectedLanguage)).catch(showErrorToast)
        }
      />
      <ConfirmationSheet
        {...signOutSheet}
        title={t('account.signOut.title')}
        message={
          unsentCount > 0
            ? t('account.signOut.unsent', { count: unsentCount })
            : t('account.signOut.message')
        }
        confirmLabel={t('account.signOut.action')}
        isDestructive
        onConfirm={() => dispatch(signOut()).catch(showErrorToast)}
      />
    </Screen>
  );
}
