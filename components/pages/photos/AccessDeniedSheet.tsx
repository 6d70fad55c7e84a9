import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/common/Button';
import { Sheet, type SheetState } from '@/components/common/Sheet';
import { Text } from '@/components/common/Text';

const ACTION_ICONS = { take: 'camera', pick: 'image', openSettings: 'settings' } as const;
/** The first one is the main action. */
const ACTIONS_BY_DENIED_SOURCE = {
  camera: ['pick', 'openSettings'],
  library: ['take'],
  both: ['openSettings'],
} as const;

interface AccessDeniedSheetProps extends SheetState {
  deniedSource: keyof typeof ACTIONS_BY_DENIED_SOURCE;
  handlers: Record<keyof typeof ACTION_ICONS, () => void>;
}

export function AccessDeniedSheet({
  deniedSource,
  handlers,
  ...sheet
}: AccessDeniedSheetProps): ReactElement {
  const { t } = useTranslation();
  return (
    <Sheet {...sheet} title={t(`photos.denied.${deniedSource}.title`)}>
      <Text variant="bodyLarge" color="secondaryText">
        {t(`photos.denied.${deniedSource}.message`)}
      </Text>
      {ACTIONS_BY_DENIED_SOURCE[deniedSource].map((action, index) => (
        <Button
          key={action}
          label={t(`photos.denied.${action}`)}
          icon={ACTION_ICONS[action]}
          variant={index === 0 ? 'primary' : 'secondary'}
          onPress={() => {
            sheet.onClose();
            handlers[action]();
          }}
        />
      ))}
    </Sheet>
  );
}
