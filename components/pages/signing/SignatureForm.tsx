import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { useAdapters } from '@/components/common/adaptersContext';
import { Button } from '@/components/common/Button';
import { LinkButton } from '@/components/common/LinkButton';
import { Text } from '@/components/common/Text';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { ButtonRow } from '@/components/pages/reports/ButtonRow';
import { buildUpdate } from '@/domain/changes';
import { isSignature } from '@/domain/signatures';
import type { Stroke } from '@/domain/strokes';
import { useAppDispatch } from '@/services/redux/hooks';
import { saveChanges } from '@/services/redux/thunks/records';
import { saveSignature } from '@/services/redux/thunks/reportSigning';
import type { Signatory } from '@/types/records';

import { SignaturePad } from './SignaturePad';

const UNSIGNED_STATUSES = ['absent', 'declined'] as const;

interface SignatureFormProps {
  signatory: Signatory;
  onSaved(): void;
}

/** Takes a signature, or records why there is none. */
export function SignatureForm({ signatory, onSaved }: SignatureFormProps): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const { device } = useAdapters();
  const [strokes, setStrokes] = useState<Stroke[]>([]);
  const [unsignedStatus, setUnsignedStatus] = useState<(typeof UNSIGNED_STATUSES)[number] | null>(
    null,
  );

  const [saveForm, isSaving] = useAsyncAction(async () => {
    await dispatch(
      unsignedStatus
        ? saveChanges([buildUpdate('signatory', signatory, { signatureStatus: unsignedStatus })])
        : saveSignature(signatory, strokes),
    );
    device.playHaptic('success');
    onSaved();
  });
  const confirmButton = (
    <Button
      label={t('signing.confirm')}
      isDisabled={!unsignedStatus && !isSignature(strokes)}
      isLoading={isSaving}
      isExpanded
      onPress={saveForm}
    />
  );

  if (unsignedStatus) {
    return (
      <>
        <Text variant="heading">{t(`signedPdf.signatureStatuses.${unsignedStatus}`)}</Text>
        <Text variant="bodyLarge" color="secondaryText">
          {t('signing.unsignedMessage', { name: signatory.name })}
        </Text>
        <ButtonRow>
          <Button
            label={t('common.cancel')}
            variant="secondary"
            onPress={() => setUnsignedStatus(null)}
          />
          {confirmButton}
        </ButtonRow>
      </>
    );
  }
  return (
    <>
      <SignaturePad strokes={strokes} setStrokes={setStrokes} />
      <ButtonRow>
        <Button label={t('signing.clear')} variant="secondary" onPress={() => setStrokes([])} />
        {confirmButton}
      </ButtonRow>
      <ButtonRow>
        {UNSIGNED_STATUSES.map((status) => (
          <LinkButton
            key={status}
            label={t(`signedPdf.signatureStatuses.${status}`)}
            onPress={() => setUnsignedStatus(status)}
          />
        ))}
      </ButtonRow>
    </>
  );
}
