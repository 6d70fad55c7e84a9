import { type ReactElement, useEffect } from 'react';
import { useTranslation } from 'react-i18next';
import { AccessibilityInfo } from 'react-native';

import { Banner } from '@/components/common/Banner';
import { getDisplayedStatus } from '@/domain/reinspection';
import type { BlockingUpdate } from '@/domain/reinspectionUpdates';
import type { Defect } from '@/types/records';

interface UpdateBannerProps {
  update: BlockingUpdate;
  defect: Defect;
  onAcknowledge(): void;
}

export function UpdateBanner({ update, defect, onAcknowledge }: UpdateBannerProps): ReactElement {
  const { t } = useTranslation();
  const message = t(`reinspection.updates.${update}`, {
    status: t(`defects.statuses.${getDisplayedStatus(defect)}`),
  });

  useEffect(() => {
    AccessibilityInfo.announceForAccessibility(message);
  }, [message]);

  if (update === 'closed') return <Banner tone="success" icon="checkCircle" message={message} />;
  const action = { label: t('reinspection.updates.show'), onPress: onAcknowledge };
  return <Banner tone="warning" icon="alert" message={message} action={action} />;
}
