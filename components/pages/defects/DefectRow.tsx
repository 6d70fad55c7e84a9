import { memo, type ReactElement, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Icon } from '@/components/common/Icon';
import { CheckboxMark } from '@/components/common/RadioRow';
import { Text } from '@/components/common/Text';
import { Touchable } from '@/components/common/Touchable';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { PhotoImage } from '@/components/pages/photos/PhotoImage';
import { COLORS, RADII, SPACING } from '@/constants/theme';
import { type DefectDetails, listPhotos } from '@/domain/defectDetails';
import { isOpen } from '@/domain/defects';
import type { Defect, Photo } from '@/types/records';

import { DefectMarker } from './DefectMarker';
import { DefectStatusLine } from './DefectStatusLine';
import { useDefectTexts } from './useDefectTexts';

const THUMBNAIL_SIZE = 56;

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

interface DefectSummaryProps extends DefectRowProps {
  onPress(): void;
  onLongPress?(): void;
  /** When defined, the row is a check box. */
  isSelected?: boolean;
  /** Shown below the row, inside its touch target. */
  footer?: ReactNode;
}

/** Needs no navigator and has no state, so it also works in a sheet and in a recycling list. */
export function DefectSummary({
  details,
  showsLocation = false,
  onPress,
  onLongPress,
  isSelected,
  footer,
}: DefectSummaryProps): ReactElement {
  const texts = useDefectTexts(details);
  const isCheckbox = isSelected !== undefined;

  return (
    <Touchable
      role={isCheckbox ? 'checkbox' : 'button'}
      aria-checked={isSelected}
      onPress={() => onPress()}
      onLongPress={onLongPress && (() => onLongPress())}
      style={styles.summary}
    >
      <View style={styles.row}>
        <SummaryContent
          defect={details.defect}
          photo={listPhotos(details, 'initial')[0]}
          title={texts.title}
          subtitle={showsLocation ? texts.locationAndCompany : texts.contractor}
        />
        {isCheckbox && (
          <View style={styles.checkbox}>
            <CheckboxMark isSelected={isSelected} />
          </View>
        )}
      </View>
      {footer}
    </Touchable>
  );
}

interface SummaryContentProps {
  defect: Defect;
  photo: Photo | undefined;
  title: string;
  subtitle: string;
}

// Its props keep their identity when the selection or another record of the project changes.
const SummaryContent = memo(function SummaryContent({
  defect,
  photo,
  title,
  subtitle,
}: SummaryContentProps): ReactElement {
  const { t } = useTranslation();
  return (
    <>
      <View style={styles.thumbnail}>
        {photo && (
          <PhotoImage
            projectId={defect.projectId}
            photo={photo}
            size="thumbnail"
            style={styles.thumbnail}
          />
        )}
      </View>
      <View style={styles.texts}>
        <View style={styles.titleRow}>
          <Text variant="label" numberOfLines={2} style={styles.title}>
            {title}
          </Text>
          {defect.priority === 'high' && isOpen(defect) && (
            <View accessible role="img" aria-label={t('defectScreen.highPriority')}>
              <Icon name="flag" size={16} color="error" />
            </View>
          )}
        </View>
        <Text variant="caption" color="secondaryText" numberOfLines={1}>
          {subtitle}
        </Text>
        <DefectStatusLine defect={defect} />
      </View>
      <DefectMarker defect={defect} />
    </>
  );
});

const styles = StyleSheet.create({
  summary: { gap: SPACING.sm, paddingVertical: 10 },
  row: { flexDirection: 'row', alignItems: 'center', gap: SPACING.md },
  // Over the thumbnail, so that no row changes its height when a selection starts.
  checkbox: {
    position: 'absolute',
    left: -SPACING.xs,
    top: '50%',
    marginTop: -(THUMBNAIL_SIZE / 2 + SPACING.xs),
    padding: 3,
    borderRadius: RADII.photo,
    backgroundColor: COLORS.surface,
  },
  thumbnail: {
    width: THUMBNAIL_SIZE,
    height: THUMBNAIL_SIZE,
    borderRadius: RADII.photo,
    backgroundColor: COLORS.divider,
  },
  texts: { flex: 1, gap: 2 },
  titleRow: { flexDirection: 'row', alignItems: 'center', gap: SPACING.xs },
  title: { flexShrink: 1 },
});
