import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { useAdapters } from '@/components/common/adaptersContext';
import { Button } from '@/components/common/Button';
import { Sheet, type SheetState } from '@/components/common/Sheet';
import { Text } from '@/components/common/Text';
import { useAsyncAction } from '@/components/common/useAsyncAction';

interface CameraDeniedSheetProps extends SheetState {
  onPickFromLibrary(): void;
}

export function CameraDeniedSheet({
  onPickFromLibrary,
  ...sheet
}: CameraDeniedSheetProps): ReactElement {
  const { t } = useTranslation();
  const { device } = useAdapters();
  const [openSettings] = useAsyncAction(() => {
    sheet.onClose();
    return device.openSystemSettings();
  });

  function pickFromLibrary(): void {
    sheet.onClose();
    onPickFromLibrary();
  }

  return (
    <Sheet {...sheet} title={t('photos.denied.title')}>
      <Text variant="bodyLarge" color="secondaryText">
        {t('photos.denied.message')}
      </Text>
      <Button label={t('photos.denied.pick')} icon="image" onPress={pickFromLibrary} />
      <Button label={t('photos.denied.openSettings')} variant="secondary" onPress={openSettings} />
    </Sheet>
  );
}
