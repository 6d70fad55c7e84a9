import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Icon } from '@/components/common/Icon';
import { Tag } from '@/components/common/Tag';
import { Text } from '@/components/common/Text';
import { Touchable } from '@/components/common/Touchable';
import { SPACING } from '@/constants/theme';
import type { ReportItem } from '@/domain/reportList';
import { getVersionNoticeLabel, isConcurrent } from '@/domain/reportVersions';
import { joinParts } from '@/utils/text';

import { StageTag } from './StageTag';

interface ReportRowProps {
  item: ReportItem;
  onPress(): void;
}

export function ReportRow({ item, onPress }: ReportRowProps): ReactElement {
  const { t } = useTranslation();
  const { report, title, subtitle, date, versionNotice } = item;

  return (
    <Touchable onPress={() => onPress()} style={styles.row}>
      <View style={styles.texts}>
        <Text variant="heading" numberOfLines={2}>
          {title}
        </Text>
        <Text color="secondaryText" numberOfLines={2}>
          {subtitle}
        </Text>
        <View style={styles.details}>
          <StageTag report={report} />
          {report.conclusion === 'refused' && (
            <Tag tone="error" icon="clock" label={t('units.acceptances.postponed')} />
          )}
          <Text variant="caption" color="secondaryText">
            {joinParts([
              date,
              t('reports.versions.label', { version: report.versionNumber }),
              report.language.toUpperCase(),
            ])}
          </Text>
          {versionNotice && (
            <Tag
              tone={isConcurrent(versionNotice) ? 'warning' : 'neutral'}
              icon="history"
              label={getVersionNoticeLabel(versionNotice)}
            />
          )}
        </View>
      </View>
      <Icon name="chevronRight" size={20} color="secondaryText" />
    </Touchable>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: SPACING.md, paddingVertical: SPACING.md },
  texts: { flex: 1 },
  details: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    gap: SPACING.sm,
    marginTop: SPACING.sm,
  },
});
