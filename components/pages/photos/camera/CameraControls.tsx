import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ActivityIndicator, StyleSheet, View } from 'react-native';

import { Button } from '@/components/common/Button';
import { Touchable } from '@/components/common/Touchable';
import { COLORS, OPACITY, RADII, SIZES, SPACING } from '@/constants/theme';
import type { DraftPhoto } from '@/domain/photos';

import { PhotoImage } from '../PhotoImage';

interface CameraControlsProps {
  projectId: string;
  lastPhoto: DraftPhoto | null;
  isStoring: boolean;
  isShutterDisabled: boolean;
  onShutter(): void;
  onDone(): void;
}

/** The shutter, and from the first shot on, the last photo and the Done button. */
export function CameraControls({
  projectId,
  lastPhoto,
  isStoring,
  isShutterDisabled,
  onShutter,
  onDone,
}: CameraControlsProps): ReactElement {
  const { t } = useTranslation();
  const hasShot = isStoring || lastPhoto !== null;
  return (
    <View style={styles.controls}>
      <View style={styles.leading}>
        {hasShot && (
          <View style={styles.thumbnailFrame}>
            {lastPhoto && (
              <PhotoImage
                projectId={projectId}
                photo={lastPhoto}
                size="thumbnail"
                label={t('photos.lastShot')}
                style={[StyleSheet.absoluteFill, isStoring && styles.dimmed]}
              />
            )}
            {isStoring && (
              <ActivityIndicator
                accessible
                aria-label={t('photos.storing')}
                color={COLORS.inverseText}
              />
            )}
          </View>
        )}
      </View>
      <Touchable
        aria-label={t('photos.shutter')}
        disabled={isShutterDisabled}
        onPress={() => onShutter()}
        style={[styles.shutterRing, isShutterDisabled && styles.dimmed]}
      >
        <View style={styles.shutter} />
      </Touchable>
      <View style={styles.trailing}>
        {hasShot && <Button label={t('photos.done')} variant="secondary" onPress={onDone} />}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  controls: { flexDirection: 'row', alignItems: 'center', gap: SPACING.sm, padding: SPACING.lg },
  leading: { flex: 1 },
  trailing: { flex: 1, alignItems: 'flex-end' },
  thumbnailFrame: {
    width: SIZES.field,
    height: SIZES.field,
    justifyContent: 'center',
    overflow: 'hidden',
    borderRadius: RADII.card,
    borderWidth: 2,
    borderColor: COLORS.surface,
    backgroundColor: COLORS.text,
  },
  shutterRing: {
    padding: SPACING.xs,
    borderRadius: 40,
    borderWidth: 4,
    borderColor: COLORS.surface,
  },
  shutter: { width: 60, height: 60, borderRadius: 30, backgroundColor: COLORS.surface },
  dimmed: { opacity: OPACITY.disabled },
});
