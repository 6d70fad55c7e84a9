import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { ListRow } from '@/components/common/ListRow';
import { PhotoField } from '@/components/pages/photos/PhotoField';
import { SPACING } from '@/constants/theme';
import type { Defect } from '@/types/records';

import type { ReinspectionProps } from './useReinspection';

interface ResultPhotosProps extends ReinspectionProps {
  defect: Defect;
  /** Called once the field that a tap revealed is laid out. */
  onExpand(): void;
}

/** A row that reveals the photo field. */
export function ResultPhotos({ reinspection, defect, onExpand }: ResultPhotosProps): ReactElement {
  const { projectId, tasks, getDraft, updateDraft } = reinspection;
  const { t } = useTranslation();
  const { photos } = getDraft(defect);
  const [hadPhotos] = useState(photos.length > 0);
  const [wasPressed, setWasPressed] = useState(false);
  const isExpanded = hadPhotos || wasPressed || photos.length > 0;

  return (
    <>
      <ListRow
        icon="camera"
        title={t('reinspection.photos')}
        value={photos.length > 0 ? String(photos.length) : t('reinspection.optional')}
        onPress={isExpanded ? undefined : () => setWasPressed(true)}
      />
      {isExpanded && (
        <View onLayout={wasPressed ? onExpand : undefined} style={styles.field}>
          <PhotoField
            projectId={projectId}
            photos={photos}
            onChange={(updatePhotos) =>
              updateDraft(defect, (draft) => ({ photos: updatePhotos(draft.photos) }))
            }
            runTask={tasks.runTask}
            isCompact
          />
        </View>
      )}
    </>
  );
}

const styles = StyleSheet.create({
  field: { paddingBottom: SPACING.md },
});
