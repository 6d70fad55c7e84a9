import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Tag } from '@/components/common/Tag';
import { Text } from '@/components/common/Text';
import { useLanguage } from '@/components/common/useLanguage';
import { COLORS, SPACING } from '@/constants/theme';
import { getDefectTitle, getLocationLabel } from '@/domain/labels';
import { findRecord } from '@/domain/projectTables';
import { useProjectTables } from '@/services/redux/hooks';
import type { Schemas } from '@/types/api';
import { formatDate } from '@/utils/dates';
import { joinParts } from '@/utils/text';

interface NoticeDefectRowProps {
  projectId: string;
  noticeDefect: Schemas['NoticeDefect'];
}

/** The number and due date as they were mailed, with the defect's present title and location. */
export function NoticeDefectRow({ projectId, noticeDefect }: NoticeDefectRowProps): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const tables = useProjectTables(projectId);
  const { id, number, dueDate } = noticeDefect;
  const defect = tables.defect[id];
  const room = findRecord(tables.room, defect?.roomId);

  return (
    <View style={styles.row}>
      <View style={styles.texts}>
        <Text variant="label" color={defect ? 'text' : 'secondaryText'} numberOfLines={2}>
          {defect ? getDefectTitle(defect, language) : t('contractorLinks.notice.deletedDefect')}
        </Text>
        <Text variant="caption" color="secondaryText" numberOfLines={2}>
          {joinParts([
            t('contractorLinks.notice.number', { number }),
            getLocationLabel(findRecord(tables.unit, room?.unitId), room, language),
          ])}
        </Text>
      </View>
      <Tag
        tone="neutral"
        icon="calendar"
        label={dueDate ? formatDate(dueDate) : t('contractorLinks.notice.noDueDate')}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACING.md,
    paddingVertical: SPACING.sm,
    borderTopWidth: 1,
    borderTopColor: COLORS.divider,
  },
  texts: { flex: 1 },
});
