import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/common/Button';

import { useIsInputDelayed } from './useIsInputDelayed';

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

  return (
    <>
      <Button
        label={t('defects.statuses.noncompliant')}
        icon="closeCircle"
        variant="destructive"
        isExpanded
        isDisabled={isDisabled || isInputDelayed}
        onPress={onReject}
      />
      <Button
        label={t('defects.statuses.compliant')}
        icon="checkCircle"
        variant="success"
        isExpanded
        isDisabled={isDisabled || isInputDelayed}
        onPress={onAccept}
      />
    </>
  );
}
