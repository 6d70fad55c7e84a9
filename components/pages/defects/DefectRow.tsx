import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { StoredImage } from '@/components/common/StoredImage';
import { Text } from '@/components/common/Text';
import { Touchable } from '@/components/common/Touchable';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { SPACING } from '@/constants/theme';
import { type DefectDetails, listPhotos } from '@/domain/defectDetails';

import { DefectMarker } from './DefectMarker';
import { DefectStatusLine } from './DefectStatusLine';
import { useDefectTexts } from './useDefectTexts';

interface DefectRowProps {
  details: DefectDetails;
  /** Set it where the surroundings do not name the unit and the room. */
  showsLocation?: boolean;
}

/** A defect's summary, which opens its screen. */
export function DefectRow(props: DefectRowProps): ReactElement {
  const navigation = useStackNavigation();
  const { id: defectId, projectId } = props.details.defect;
  return (
    <DefectSummary
      {...props}
      onPress={() => navigation.navigate('Defect', { projectId, defectId })}
    />
  );
}

/** Needs no navigator, so it also works in a sheet. */
export function DefectSummary({
  details,
  showsLocation = false,
  onPress,
}: DefectRowProps & { onPress(): void }): ReactElement {
  const texts = useDefectTexts(details);
  const { projectId } = details.defect;
  const [photo] = listPhotos(details, 'initial');

  return (
    <Touchable onPress={() => onPress()} style={styles.row}>
      {photo && (
        <StoredImage projectId={projectId} fileKey={photo.thumbnailKey} style={styles.thumbnail} />
      )}
      <View style={styles.texts}>
        <Text variant="label" numberOfLines={2}>
          {texts.title}
        </Text>
        <Text variant="caption" color="secondaryText" numberOfLines={1}>
          {showsLocation ? texts.locationAndCompany : texts.contractor}
        </Text>
        <DefectStatusLine defect={details.defect} />
      </View>
      <DefectMarker defect={details.defect} />
    </Touchable>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: SPACING.md, paddingVertical: 10 },
  thumbnail: { width: 56, height: 56 },
  texts: { flex: 1, gap: 2 },
});
