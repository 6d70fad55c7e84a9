import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Icon, type IconName } from '@/components/common/Icon';
import { Tag } from '@/components/common/Tag';
import { Text } from '@/components/common/Text';
import { COLORS, SPACING, type Tone, TONES } from '@/constants/theme';
import type { HistoryEntry } from '@/domain/defectHistory';
import { formatDate, formatTime } from '@/utils/dates';
import { joinParts } from '@/utils/text';

import { ExpandableText } from './ExpandableText';
import type { HistoryLines, ValueLine } from './historyLines';
import { QuotedNote } from './QuotedNote';

const KIND_STYLES: Record<HistoryEntry['kind'], { icon: IconName; tone: Tone }> = {
  created: { icon: 'camera', tone: 'primary' },
  updated: { icon: 'edit', tone: 'primary' },
  fix_reported: { icon: 'wrench', tone: 'warning' },
  compliant: { icon: 'check', tone: 'success' },
  accepted_as_is: { icon: 'thumbLike', tone: 'success' },
  duplicate: { icon: 'copy', tone: 'success' },
  noncompliant: { icon: 'close', tone: 'error' },
  reinspection_superseded: { icon: 'close', tone: 'neutral' },
  reinspection_reassigned: { icon: 'close', tone: 'neutral' },
  closure_superseded: { icon: 'check', tone: 'neutral' },
  edit_superseded: { icon: 'edit', tone: 'neutral' },
  deleted: { icon: 'delete', tone: 'neutral' },
  restored: { icon: 'arrowUndo', tone: 'neutral' },
  disputed: { icon: 'chat', tone: 'warning' },
  dispute_answered: { icon: 'arrowReply', tone: 'primary' },
  dispute_reply_superseded: { icon: 'arrowReply', tone: 'neutral' },
};

const QUEUE_TAGS = {
  pending: { icon: 'cloudSync', tone: 'warning' },
  failed: { icon: 'cloudError', tone: 'error' },
} as const;

interface HistoryRowProps {
  entry: HistoryEntry;
  lines: HistoryLines;
  isLast: boolean;
}

export function HistoryRow({ entry, lines, isLast }: HistoryRowProps): ReactElement {
  const { t } = useTranslation();
  const { kind, actorName, occurredAt, queueStatus } = entry;
  const { icon, tone } = KIND_STYLES[kind];
  const isApplied = kind !== 'edit_superseded' && kind !== 'reinspection_reassigned';

  return (
    <View style={styles.row}>
      <View style={styles.rail}>
        <View style={[styles.badge, { backgroundColor: COLORS[TONES[tone].background] }]}>
          <Icon name={icon} size={16} color={TONES[tone].foreground} />
        </View>
        {!isLast && <View style={styles.connector} />}
      </View>
      <View style={styles.content}>
        <View accessible>
          <Text variant="label">{t(`defectScreen.history.kinds.${kind}`)}</Text>
          <Text variant="caption" color="secondaryText">
            {joinParts([
              actorName,
              occurredAt && `${formatDate(occurredAt)}\u00a0${formatTime(occurredAt)}`,
            ])}
          </Text>
        </View>
        {queueStatus && (
          <View style={styles.tag}>
            <Tag label={t(`defectScreen.history.${queueStatus}`)} {...QUEUE_TAGS[queueStatus]} />
          </View>
        )}
        {lines.values.map((line) => (
          <ValueChange key={line.label} {...line} isApplied={isApplied} />
        ))}
        {lines.sentences.map((sentence) => (
          <Text key={sentence}>{sentence}</Text>
        ))}
        <QuotedNote text={entry.note} />
      </View>
    </View>
  );
}

function ValueChange({
  label,
  oldText,
  newText,
  isApplied,
}: ValueLine & { isApplied: boolean }): ReactElement {
  const { t } = useTranslation();
  return (
    <View>
      <Text variant="captionMedium" color="secondaryText">
        {label}
      </Text>
      <View style={styles.values}>
        <View style={styles.value}>
          <ExpandableText
            aria-label={joinParts([t('defectScreen.history.before'), oldText])}
            style={isApplied && styles.obsoleteText}
          >
            {oldText}
          </ExpandableText>
        </View>
        <View style={[styles.value, styles.newValue]}>
          <View style={styles.arrow}>
            <Icon name="arrowRight" size={14} color="secondaryText" />
          </View>
          <View style={styles.newText}>
            <ExpandableText
              aria-label={joinParts([t('defectScreen.history.after'), newText])}
              style={!isApplied && styles.obsoleteText}
            >
              {newText}
            </ExpandableText>
          </View>
        </View>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', gap: SPACING.md },
  rail: { alignItems: 'center' },
  badge: { padding: SPACING.sm, borderRadius: SPACING.lg },
  connector: { flex: 1, width: 2, marginVertical: SPACING.xs, backgroundColor: COLORS.divider },
  content: { flex: 1, gap: SPACING.sm, paddingBottom: SPACING.lg },
  tag: { flexDirection: 'row' },
  // The new value wraps below a long old one.
  values: { flexDirection: 'row', flexWrap: 'wrap', columnGap: 6 },
  value: { maxWidth: '100%' },
  obsoleteText: { color: COLORS.secondaryText, textDecorationLine: 'line-through' },
  newValue: { flexDirection: 'row', gap: 6 },
  arrow: { marginTop: 3 },
  newText: { flexShrink: 1 },
});
