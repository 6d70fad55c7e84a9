import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useWindowDimensions } from 'react-native';

import { Button } from '@/components/common/Button';

import { useIsInputDelayed } from './useIsInputDelayed';

// Above it, the German labels fit on one line only without their icons.
const MAX_ICON_FONT_SCALE = 1.1;

interface ResultButtonsProps {
  isDisabled: boolean;
  onReject(): void;
  onAccept(): void;
}

export function ResultButtons({
  isDisabled,
  onReject,
  onAccept,
}: ResultButtonsProps): ReactElement {
  const { t } = useTranslation();
  const isInputDelayed = useIsInputDelayed();
  const hasIcons = useWindowDimensions().fontScale <= MAX_ICON_FONT_SCALE;

  return (
    <>
      <Button
        label={t('defects.statuses.noncompliant')}
        icon={hasIcons ? 'closeCircle' : undefined}
        variant="destructive"
        isExpanded
        isDisabled={isDisabled || isInputDelayed}
        onPress={onReject}
      />
      <Button
        label={t('defects.statuses.compliant')}
        icon={hasIcons ? 'checkCircle' : undefined}
        variant="success"
        isExpanded
        isDisabled={isDisabled || isInputDelayed}
        onPress={onAccept}
      />
    </>
  );
}
