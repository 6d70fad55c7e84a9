import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import Svg from 'react-native-svg';

import { StrokePath } from '@/components/common/StrokePath';
import { Text } from '@/components/common/Text';
import { Touchable } from '@/components/common/Touchable';
import { COLORS } from '@/constants/theme';
import type { Rectangle } from '@/domain/planGeometry';
import { getSignaturePath, SIGNATURE_SIZE, SIGNATURE_STROKE_WIDTH } from '@/domain/signatures';
import type { Signatory } from '@/types/records';

const STATUS_KEYS = {
  pending: 'signing.unsigned',
  signed: 'reports.statuses.signed',
  absent: 'signedPdf.signatureStatuses.absent',
  declined: 'signedPdf.signatureStatuses.declined',
} as const;

interface SignatureBoxProps {
  signatory: Signatory;
  box: Rectangle;
  /** View points per PDF point. */
  scale: number;
  isDisabled: boolean;
  onPress(): void;
}

/** Lies over a box of the preview, whose file has no signatures before Finalise. */
export function SignatureBox({
  signatory,
  box,
  scale,
  isDisabled,
  onPress,
}: SignatureBoxProps): ReactElement {
  const { t } = useTranslation();
  const { name, signatureStatus, signatureSvg } = signatory;
  const isAwaitingSignature = signatureStatus === 'pending' && !isDisabled;
  const statusText = t(isAwaitingSignature ? 'signing.tapToSign' : STATUS_KEYS[signatureStatus]);
  const size = { width: box.width * scale, height: box.height * scale };

  return (
    <Touchable
      aria-label={`${name}, ${statusText}`}
      disabled={isDisabled}
      onPress={() => onPress()}
      style={[
        styles.box,
        isAwaitingSignature && styles.pendingBox,
        { left: box.x * scale, top: box.y * scale, ...size },
      ]}
    >
      {signatureSvg ? (
        <Svg {...size} viewBox={`0 0 ${SIGNATURE_SIZE.width} ${SIGNATURE_SIZE.height}`}>
          <StrokePath
            color={COLORS.primary}
            path={getSignaturePath(signatureSvg)}
            strokeWidth={SIGNATURE_STROKE_WIDTH}
          />
        </Svg>
      ) : (
        <Text
          variant="captionMedium"
          color={isAwaitingSignature ? 'link' : 'secondaryText'}
          style={styles.text}
        >
          {statusText}
        </Text>
      )}
    </Touchable>
  );
}

const styles = StyleSheet.create({
  box: { position: 'absolute', alignItems: 'center', justifyContent: 'center' },
  pendingBox: {
    borderWidth: 1,
    borderStyle: 'dashed',
    borderColor: COLORS.link,
    backgroundColor: COLORS.primaryTag,
  },
  text: { textAlign: 'center' },
});
