import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { useAdapters } from '@/components/common/adaptersContext';
import { Button } from '@/components/common/Button';
import { DoubleTapGuard } from '@/components/common/DoubleTapGuard';
import { LinkButton } from '@/components/common/LinkButton';
import { Text } from '@/components/common/Text';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { SPACING } from '@/constants/theme';
import type { PreviewChange } from '@/domain/reportContent';
import { isSignature } from '@/domain/signatures';
import { useAppDispatch } from '@/services/redux/hooks';
import type { AppThunk } from '@/services/redux/store';
import { markSignatory, saveSignature } from '@/services/redux/thunks/reportSigning';
import type { Signatory } from '@/types/records';

import { ButtonRow } from './ButtonRow';
import { MarkingForm } from './MarkingForm';
import { ReservationForm } from './ReservationForm';
import { ReservationPreview } from './ReservationPreview';
import { SignaturePad } from './SignaturePad';
import { StalePreviewNotice } from './StalePreviewNotice';
import type { SignatureDrafts } from './useSignatureDrafts';

const MARKINGS = ['absent', 'declined'] as const;

interface SignatureFormProps {
  signatory: Signatory;
  /** Whether the report has a signature. */
  isFrozen: boolean;
  /** False if another device added the signatory after the preview. */
  hasBox: boolean;
  previewChange: PreviewChange | null;
  drafts: SignatureDrafts;
  onClose(): void;
  onReturn(): void;
}

/** Takes a signature, or records why there is none. */
export function SignatureForm({
  signatory,
  isFrozen,
  hasBox,
  previewChange,
  drafts,
  onClose,
  onReturn,
}: SignatureFormProps): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const { device } = useAdapters();
  const { strokes, clearCount, reservation } = drafts.getDraft(signatory);
  const [marking, setMarking] = useState<(typeof MARKINGS)[number] | null>(
    hasBox ? null : 'absent',
  );
  const [isChangeShown, setIsChangeShown] = useState(false);
  const [isEditingReservation, setIsEditingReservation] = useState(false);
  const [saveAnswer, isSaving] = useAsyncAction(async (thunk: AppThunk) => {
    await dispatch(thunk);
    device.playHaptic('success');
    onClose();
    drafts.removeDraft(signatory);
  });
  const confirmSignature = (): Promise<void> =>
    saveAnswer(saveSignature(signatory, strokes, reservation));
  const reservationPreview = (
    <ReservationPreview reservation={reservation} onEdit={() => setIsEditingReservation(true)} />
  );

  if (isChangeShown && previewChange) {
    return (
      <>
        <StalePreviewNotice
          change={previewChange}
          onAccept={confirmSignature}
          onReturn={onReturn}
        />
        <DoubleTapGuard />
      </>
    );
  }
  if (isEditingReservation) {
    return (
      <ReservationForm
        reservation={reservation}
        onChange={(text) => drafts.setReservation(signatory, text)}
        onDone={() => setIsEditingReservation(false)}
      />
    );
  }
  if (marking) {
    return (
      <MarkingForm
        status={marking}
        name={signatory.name}
        isFinal={isFrozen}
        isSaving={isSaving}
        onConfirm={() => saveAnswer(markSignatory(signatory, marking, reservation))}
        onCancel={hasBox ? () => setMarking(null) : onClose}
      >
        {!hasBox && <Text color="secondaryText">{t('signing.marking.noBox')}</Text>}
        {marking === 'declined' && reservationPreview}
        {marking === 'absent' && reservation.trim() !== '' && (
          <Text color="error">{t('signing.marking.dropsReservation')}</Text>
        )}
      </MarkingForm>
    );
  }
  return (
    <>
      <SignaturePad
        key={clearCount}
        initialStrokes={strokes}
        onStrokeEnd={(stroke) => drafts.addStroke(signatory, stroke)}
      />
      {reservationPreview}
      <ButtonRow>
        <Button
          label={t('signing.clear')}
          variant="secondary"
          onPress={() => drafts.clearStrokes(signatory)}
        />
        <Button
          label={t('signing.confirm')}
          isDisabled={!isSignature(strokes)}
          isLoading={isSaving}
          isExpanded
          onPress={previewChange ? () => setIsChangeShown(true) : confirmSignature}
        />
      </ButtonRow>
      <View style={styles.links}>
        {MARKINGS.map((status) =>
          status === signatory.signatureStatus ? (
            <LinkButton
              key={status}
              label={t('signing.marking.revoke')}
              onPress={() => saveAnswer(markSignatory(signatory, 'pending'))}
            />
          ) : (
            <LinkButton
              key={status}
              label={t(`signing.marking.actions.${status}`)}
              onPress={() => setMarking(status)}
            />
          ),
        )}
      </View>
    </>
  );
}

const styles = StyleSheet.create({
  links: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    justifyContent: 'space-evenly',
    columnGap: SPACING.lg,
    marginVertical: -SPACING.xs,
  },
});
