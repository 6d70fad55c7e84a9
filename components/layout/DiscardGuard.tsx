import { type NavigationAction, useNavigation, usePreventRemove } from '@react-navigation/native';
import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { ConfirmationSheet } from '@/components/common/ConfirmationSheet';

interface DiscardGuardProps {
  hasUnsavedChanges: boolean;
  /** For a screen on which only a part of the input is unsaved. */
  texts?: { title: string; message: string; confirmLabel: string };
  onDiscard?(): void;
}

/** Asks before the screen is left with unsaved changes. */
export function DiscardGuard({
  hasUnsavedChanges,
  texts,
  onDiscard,
}: DiscardGuardProps): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const [blockedAction, setBlockedAction] = useState<NavigationAction | null>(null);
  usePreventRemove(hasUnsavedChanges, ({ data }) => setBlockedAction(data.action));

  function discardChanges(): void {
    onDiscard?.();
    if (blockedAction) navigation.dispatch(blockedAction);
  }

  return (
    <ConfirmationSheet
      isOpen={blockedAction !== null}
      onClose={() => setBlockedAction(null)}
      title={t('common.discard.title')}
      message={t('common.discard.message')}
      confirmLabel={t('common.discard.confirm')}
      cancelLabel={t('common.discard.cancel')}
      {...texts}
      isDestructive
      onConfirm={discardChanges}
    />
  );
}
