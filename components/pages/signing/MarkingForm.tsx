import type { PropsWithChildren, ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Banner } from '@/components/common/Banner';
import { Button } from '@/components/common/Button';
import { DoubleTapGuard } from '@/components/common/DoubleTapGuard';
import { Text } from '@/components/common/Text';

import { ButtonRow } from './ButtonRow';

interface MarkingFormProps extends PropsWithChildren {
  status: 'absent' | 'declined';
  name: string;
  /** Whether the report has a signature, after which the server accepts no second answer. */
  isFinal: boolean;
  isSaving: boolean;
  onConfirm(): void;
  onCancel(): void;
}

/** Confirms an absence or a refusal. `children` follow the explanation. */
export function MarkingForm({
  status,
  name,
  isFinal,
  isSaving,
  onConfirm,
  onCancel,
  children,
}: MarkingFormProps): ReactElement {
  const { t } = useTranslation();
  return (
    <>
      <Text variant="bodyLarge">
        {t('signing.marking.message', { status: t(`signing.statuses.${status}`), name })}
      </Text>
      <Banner
        tone={isFinal ? 'warning' : 'primary'}
        icon={isFinal ? 'lock' : 'info'}
        message={t(isFinal ? 'signing.marking.final' : 'signing.marking.revocable')}
      />
      {children}
      <ButtonRow>
        <Button label={t('common.cancel')} variant="secondary" onPress={onCancel} />
        <Button
          label={t(`signing.marking.confirm.${status}`)}
          isLoading={isSaving}
          isExpanded
          onPress={onConfirm}
        />
      </ButtonRow>
      <DoubleTapGuard />
    </>
  );
}
