import { useNavigation } from '@react-navigation/native';
import {
  type PropsWithChildren,
  type ReactElement,
  useEffect,
  useEffectEvent,
  useState,
} from 'react';
import { useTranslation } from 'react-i18next';
import { Keyboard } from 'react-native';

import { useAdapters } from '@/components/common/adaptersContext';
import { Button } from '@/components/common/Button';
import type { Form } from '@/components/common/forms';
import { ReadOnlyNotice } from '@/components/common/ReadOnlyNotice';
import { showToast } from '@/components/common/toast';
import { useAsyncAction } from '@/components/common/useAsyncAction';

import { DiscardGuard } from './DiscardGuard';
import { Header } from './Header';
import { Screen } from './Screen';
import { ScrollContent } from './ScrollContent';

interface FormScreenProps<Values extends object> extends PropsWithChildren {
  title: string;
  subtitle?: string;
  form: Form<Values>;
  /** Blocks saving while a value, such as a photo, is being prepared. */
  isBusy?: boolean;
  /** Replaces the save button with the reason. */
  isReadOnly?: boolean;
  onDiscard?(): void;
  /** Defaults to leaving the screen. */
  onSaved?(): void;
  /** Defaults to "Save". */
  saveLabel?: string;
  /** Adds a main button that saves and then calls `onSaved`, which must remount the form. */
  nextAction?: { label: string; onSaved(): void };
}

/** A form that closes once it is saved, and keeps its content when saving fails. */
export function FormScreen<Values extends object>({
  title,
  subtitle,
  form,
  isBusy = false,
  isReadOnly = false,
  onDiscard,
  onSaved,
  children,
}: FormScreenProps<Values>): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { device } = useAdapters();
  const [isSaved, setIsSaved] = useState(false);

  const [saveForm, isSaving] = useAsyncAction(async () => {
    Keyboard.dismiss();
    const isValid = Object.keys(await form.validateForm()).length === 0;
    // Also called for an invalid form, where it only reveals the errors.
    await form.submitForm();
    if (!isValid) return showToast('error', t('common.validation.summary'));
    device.playHaptic('success');
    setIsSaved(true);
  });

  const leaveScreen = useEffectEvent(() => (onSaved ? onSaved() : navigation.goBack()));
  // In an effect, so that DiscardGuard has seen `isSaved` before the screen is removed.
  useEffect(() => {
    if (isSaved) leaveScreen();
  }, [isSaved]);

  return (
    <Screen
      header={<Header title={title} subtitle={subtitle} backIcon="close" />}
      footer={
        isReadOnly ? (
          <ReadOnlyNotice />
        ) : (
          <Button
            label={t('common.save')}
            isExpanded
            isDisabled={isBusy}
            isLoading={isSaving || isSaved}
            onPress={saveForm}
          />
        )
      }
    >
      <ScrollContent>{children}</ScrollContent>
      <DiscardGuard hasUnsavedChanges={(form.dirty || isBusy) && !isSaved} onDiscard={onDiscard} />
    </Screen>
  );
}
