import { useNavigation } from '@react-navigation/native';
import {
  type PropsWithChildren,
  type ReactElement,
  type ReactNode,
  useEffect,
  useEffectEvent,
  useState,
} from 'react';
import { useTranslation } from 'react-i18next';
import { Keyboard } from 'react-native';

import { useAdapters } from '@/components/common/adaptersContext';
import { Button } from '@/components/common/Button';
import type { Form } from '@/components/common/forms';
import { useNavigationDeferral } from '@/components/common/overlays';
import { ReadOnlyNotice } from '@/components/common/ReadOnlyNotice';
import { showToast } from '@/components/common/toast';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import type { PendingTasks } from '@/components/common/usePendingTasks';

import { DiscardGuard } from './DiscardGuard';
import { Header } from './Header';
import { Screen } from './Screen';
import { ScreenTapGuard } from './ScreenTapGuard';
import { ScrollContent } from './ScrollContent';
import { useFormDraft } from './useFormDraft';

type SaveAction = 'save' | 'next';

interface FormScreenProps<Values extends object> extends PropsWithChildren {
  title: string;
  subtitle?: string;
  /** Its values must be JSON, and its submit must use `saveFormChanges`. */
  form: Form<Values>;
  /** Stays below the header while `children` scroll. */
  pinnedContent?: ReactNode;
  /** Saving waits for these, and is cancelled when one fails. */
  tasks?: PendingTasks;
  /** Replaces the save button with the reason. */
  isReadOnly?: boolean;
  onDiscard?(): void;
  /** Defaults to leaving the screen. */
  onSaved?(): void;
  /** Defaults to "Save". */
  saveLabel?: string;
  /** Adds a button that saves and then calls `onSaved`, which must remount the form. */
  nextAction?: { label: string; isPrimary: boolean; onSaved(): void };
}

/** A form that closes once it is saved, and keeps its content after a failed save or a kill. */
export function FormScreen<Values extends object>({
  title,
  subtitle,
  form,
  pinnedContent,
  tasks,
  isReadOnly = false,
  onDiscard,
  onSaved,
  saveLabel,
  nextAction,
  children,
}: FormScreenProps<Values>): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { device } = useAdapters();
  const isBusy = tasks?.isBusy ?? false;
  const [action, setAction] = useState<SaveAction>('save');
  const [isSaved, setIsSaved] = useState(false);

  const [saveForm, isSaving] = useAsyncAction(async (selectedAction: SaveAction) => {
    Keyboard.dismiss();
    setAction(selectedAction);
    if (tasks && !(await tasks.waitForTasks())) return;
    const isValid = Object.keys(await form.validateForm()).length === 0;
    // Also called for an invalid form, where it only reveals the errors.
    await form.submitForm();
    if (!isValid) return showToast('error', t('common.validation.summary'));
    device.playHaptic('success');
    setIsSaved(true);
  });
  const runningAction = isSaving || isSaved ? action : null;
  const isSubmitted = isSaved || (isSaving && !isBusy);
  useFormDraft(form, { isBusy, isSubmitted });
  useNavigationDeferral(runningAction !== null);

  const leaveForm = useEffectEvent(() => {
    if (action === 'next') nextAction?.onSaved();
    else if (onSaved) onSaved();
    else navigation.goBack();
  });
  // In an effect, so that DiscardGuard has seen `isSaved` before the screen is removed.
  useEffect(() => {
    if (isSaved) leaveForm();
  }, [isSaved]);

  function renderButton(buttonAction: SaveAction, isPrimary: boolean): ReactElement {
    const customLabel = buttonAction === 'next' ? nextAction?.label : saveLabel;
    return (
      <Button
        label={customLabel ?? t('common.save')}
        variant={isPrimary ? 'primary' : 'secondary'}
        isExpanded={isPrimary}
        isLoading={runningAction === buttonAction}
        onPress={() => saveForm(buttonAction)}
      />
    );
  }

  const buttons = (
    <>
      {nextAction && renderButton(nextAction.isPrimary ? 'save' : 'next', false)}
      {renderButton(nextAction?.isPrimary ? 'next' : 'save', true)}
    </>
  );

  return (
    <>
      <Screen
        header={<Header title={title} subtitle={subtitle} backIcon="close" />}
        footer={isReadOnly ? <ReadOnlyNotice /> : buttons}
      >
        {pinnedContent}
        <ScrollContent>{children}</ScrollContent>
      </Screen>
      <DiscardGuard
        hasUnsavedChanges={(form.dirty || isBusy) && !isSaved}
        // The write is under way, and its records name the form's files.
        onDiscard={isSubmitted ? undefined : onDiscard}
      />
      <ScreenTapGuard />
    </>
  );
}
