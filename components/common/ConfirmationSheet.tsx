import type { PropsWithChildren, ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from './Button';
import { Sheet, type SheetState } from './Sheet';
import { Text } from './Text';

interface ConfirmationSheetProps extends SheetState, PropsWithChildren {
  title: string;
  subtitle?: string;
  message: string;
  confirmLabel: string;
  onConfirm(): void;
  cancelLabel?: string;
  isDestructive?: boolean;
}

/** `children` follow the message. */
export function ConfirmationSheet({
  message,
  confirmLabel,
  onConfirm,
  cancelLabel,
  isDestructive = false,
  children,
  ...sheetProps
}: ConfirmationSheetProps): ReactElement {
  const { t } = useTranslation();

  function handleConfirm(): void {
    sheetProps.onClose();
    onConfirm();
  }

  return (
    <Sheet {...sheetProps}>
      <Text variant="bodyLarge" color="secondaryText">
        {message}
      </Text>
      {children}
      <Button
        label={confirmLabel}
        variant={isDestructive ? 'destructive' : 'primary'}
        onPress={handleConfirm}
      />
      <Button
        label={cancelLabel ?? t('common.cancel')}
        variant="secondary"
        onPress={sheetProps.onClose}
      />
    </Sheet>
  );
}
