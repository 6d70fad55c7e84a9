import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { ActivityIndicator, type StyleProp, StyleSheet, View, type ViewStyle } from 'react-native';

import { useAdapters } from '@/components/common/adaptersContext';
import { showErrorToast } from '@/components/common/errorMessages';
import { Icon, type IconName } from '@/components/common/Icon';
import { Text } from '@/components/common/Text';
import { Touchable } from '@/components/common/Touchable';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { useSheet } from '@/components/common/useSheet';
import { COLORS, RADII, SPACING } from '@/constants/theme';
import type { DraftPhoto } from '@/domain/photos';
import { useAppDispatch } from '@/services/redux/hooks';
import { storeDraftPhoto } from '@/services/redux/thunks/files';

import { CameraDeniedSheet } from './CameraDeniedSheet';
import { CameraModal } from './CameraModal';

interface PhotoSourceTilesProps {
  projectId: string;
  maxCount: number;
  tileStyle: StyleProp<ViewStyle>;
  onAdd(photos: DraftPhoto[]): void;
  /** Reports whether photos are being compressed, during which the form must not be saved. */
  onBusyChange(isBusy: boolean): void;
}

/** The camera tile and the library tile, as two children of the parent's row. */
export function PhotoSourceTiles({
  projectId,
  maxCount,
  tileStyle,
  onAdd,
  onBusyChange,
}: PhotoSourceTilesProps): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const { camera, pickers } = useAdapters();
  const [isCameraOpen, setIsCameraOpen] = useState(false);
  const [deniedSheet, openDeniedSheet] = useSheet();

  const [storePhotos, isStoring] = useAsyncAction(async (uris: string[]) => {
    onBusyChange(true);
    const photos: DraftPhoto[] = [];
    // One at a time, since each decoded image takes tens of megabytes.
    for (const uri of uris) {
      await dispatch(storeDraftPhoto(projectId, uri)).then(
        (photo) => photos.push(photo),
        showErrorToast,
      );
    }
    if (photos.length > 0) onAdd(photos);
    onBusyChange(false);
  });
  const [pickFromLibrary] = useAsyncAction(async () =>
    storePhotos(await pickers.pickPhotos(maxCount)),
  );
  const [openCamera] = useAsyncAction(async () => {
    if (await camera.requestPermission()) setIsCameraOpen(true);
    else openDeniedSheet();
  });

  function renderTile(icon: IconName, label: string, onPress: () => void): ReactElement {
    return (
      <Touchable onPress={() => onPress()} style={[styles.tile, tileStyle]}>
        <Icon name={icon} color="primary" />
        <Text variant="captionMedium" color="primary">
          {label}
        </Text>
      </Touchable>
    );
  }

  return (
    <>
      {isStoring && (
        <View style={[styles.tile, tileStyle]}>
          <ActivityIndicator aria-label={t('common.loading')} color={COLORS.primary} />
        </View>
      )}
      {!isStoring && renderTile('camera', t('photos.camera'), openCamera)}
      {!isStoring && renderTile('image', t('photos.library'), pickFromLibrary)}
      {isCameraOpen && (
        <CameraModal
          onCapture={(uri) => storePhotos([uri])}
          onClose={() => setIsCameraOpen(false)}
        />
      )}
      <CameraDeniedSheet {...deniedSheet} onPickFromLibrary={pickFromLibrary} />
    </>
  );
}

const styles = StyleSheet.create({
  tile: {
    alignItems: 'center',
    justifyContent: 'center',
    gap: SPACING.xs,
    borderRadius: RADII.card,
    backgroundColor: COLORS.primaryTile,
  },
});
