import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Icon } from '@/components/common/Icon';
import { Text } from '@/components/common/Text';
import { Touchable } from '@/components/common/Touchable';
import { useLanguage } from '@/components/common/useLanguage';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { DefectMarker } from '@/components/pages/defects/DefectMarker';
import { PhotoImage } from '@/components/pages/photos/PhotoImage';
import { COLORS, RADII, SPACING } from '@/constants/theme';
import type { InboxItem } from '@/domain/inboxItems';
import { getDefectTitle, getLocationLabel } from '@/domain/labels';
import { useAppSelector } from '@/services/redux/hooks';
import { selectUnreadEventIds } from '@/services/redux/inboxSelectors';
import { formatTime } from '@/utils/dates';
import { joinParts } from '@/utils/text';

import { OutcomeTag } from './OutcomeTag';

export function EventRow({ item }: { item: InboxItem }): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const navigation = useStackNavigation();
  const { event, defect, photo } = item;
  const { projectId, defectId } = event;
  const isUnread = useAppSelector((state) => selectUnreadEventIds(state).has(event.id));

  return (
    <Touchable
      onPress={() => navigation.navigate('Defect', { projectId, defectId })}
      style={styles.row}
    >
      <View>
        <View style={styles.headline}>
          <Text variant={isUnread ? 'heading' : 'bodyLarge'} numberOfLines={1} style={styles.fill}>
            {item.company}
          </Text>
          <Text variant="caption" color={isUnread ? 'link' : 'secondaryText'}>
            {formatTime(event.occurredAt)}
          </Text>
          {isUnread && (
            <View role="img" aria-label={t('notifications.unreadMark')} style={styles.unreadMark} />
          )}
        </View>
        <Text variant="caption" color="secondaryText" numberOfLines={1}>
          {joinParts([t(`notifications.kinds.${event.kind}`), item.projectName])}
        </Text>
      </View>
      <View style={styles.defect}>
        {photo ? (
          <PhotoImage projectId={projectId} photo={photo} size="thumbnail" style={styles.photo} />
        ) : (
          <View style={styles.photo}>
            <Icon name="image" color="secondaryText" />
          </View>
        )}
        <View style={styles.fill}>
          <Text variant="label" numberOfLines={2}>
            {getDefectTitle(defect, language)}
          </Text>
          <Text variant="caption" color="secondaryText" numberOfLines={1}>
            {getLocationLabel(item.unit, item.room, language)}
          </Text>
          <View style={styles.outcome}>
            <OutcomeTag state={item} />
          </View>
        </View>
        <DefectMarker defect={defect} />
      </View>
      {event.note ? (
        <View style={styles.note}>
          <Text numberOfLines={3}>{t('defects.quote', { text: event.note })}</Text>
        </View>
      ) : null}
    </Touchable>
  );
}

const styles = StyleSheet.create({
  row: { gap: SPACING.sm, paddingVertical: SPACING.md },
  fill: { flex: 1 },
  headline: { flexDirection: 'row', alignItems: 'center', gap: SPACING.sm },
  unreadMark: { width: 10, height: 10, borderRadius: 5, backgroundColor: COLORS.link },
  defect: { flexDirection: 'row', alignItems: 'center', gap: SPACING.md },
  photo: {
    width: 64,
    height: 64,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: RADII.photo,
    backgroundColor: COLORS.divider,
  },
  outcome: { flexDirection: 'row', marginTop: SPACING.xs },
  note: {
    paddingHorizontal: SPACING.md,
    paddingVertical: SPACING.sm,
    borderRadius: RADII.photo,
    backgroundColor: COLORS.background,
  },
});
