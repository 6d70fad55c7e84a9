import type { ParseKeys } from 'i18next';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import Svg from 'react-native-svg';

import { Icon } from '@/components/common/Icon';
import { StrokePath } from '@/components/common/StrokePath';
import { Text } from '@/components/common/Text';
import { Touchable } from '@/components/common/Touchable';
import { COLORS } from '@/constants/theme';
import type { Rectangle } from '@/domain/planGeometry';
import { getSignaturePath, SIGNATURE_SIZE, SIGNATURE_STROKE_WIDTH } from '@/domain/signatures';
import type { Signatory } from '@/types/records';

// In PDF points, so that they zoom with the page.
const FONT_SIZE = 21;
const LINE_HEIGHT = 26;
const BADGE_ICON_SIZE = 22;

interface SignatureBoxProps {
  signatory: Signatory;
  box: Rectangle;
  /** View units per PDF point. */
  scale: number;
  isReadOnly: boolean;
  hasDraft: boolean;
  onPress(): void;
}

/** Lies over a box of the preview, whose file has no signatures before Finalise. */
export function SignatureBox({
  signatory: { name, signatureStatus, signatureSvg, reservation },
  box,
  scale,
  isReadOnly,
  hasDraft,
  onPress,
}: SignatureBoxProps): ReactElement {
  const { t } = useTranslation();
  const isAwaitingSignature = signatureStatus === 'pending' && !isReadOnly;
  const promptKey: ParseKeys = hasDraft ? 'signing.tapToConfirm' : 'signing.tapToSign';
  const statusText = t(isAwaitingSignature ? promptKey : `signing.statuses.${signatureStatus}`);
  const labelParts = [name, statusText, reservation && t('signing.reservation.present')];
  const size = { width: box.width * scale, height: box.height * scale };

  return (
    <Touchable
      aria-label={labelParts.filter(Boolean).join(', ')}
      onPress={() => onPress()}
      style={[
        styles.box,
        isAwaitingSignature && [styles.pendingBox, { borderWidth: 2 * scale }],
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
          maxFontSizeMultiplier={1.3}
          style={[styles.text, { fontSize: FONT_SIZE * scale, lineHeight: LINE_HEIGHT * scale }]}
        >
          {statusText}
        </Text>
      )}
      {reservation ? (
        <View style={[styles.badge, { padding: 4 * scale }]}>
          <Icon name="comment" size={BADGE_ICON_SIZE * scale} color="warningText" />
        </View>
      ) : null}
    </Touchable>
  );
}

const styles = StyleSheet.create({
  box: { position: 'absolute', alignItems: 'center', justifyContent: 'center' },
  pendingBox: {
    borderStyle: 'dashed',
    borderColor: COLORS.link,
    backgroundColor: COLORS.primaryTag,
  },
  text: { paddingHorizontal: '4%', textAlign: 'center' },
  badge: { position: 'absolute', top: 1, right: 1, backgroundColor: COLORS.warningTint },
});
