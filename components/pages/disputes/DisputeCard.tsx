import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Card } from '@/components/common/Card';
import { ListRow } from '@/components/common/ListRow';
import { Text } from '@/components/common/Text';
import { ExpandableText } from '@/components/pages/defects/ExpandableText';
import { QuotedNote } from '@/components/pages/defects/QuotedNote';
import { COLORS, RADII, SPACING } from '@/constants/theme';
import { type Dispute, findDispute } from '@/domain/disputes';
import { useIsReadOnly } from '@/services/redux/hooks';
import type { Defect } from '@/types/records';
import { formatDate } from '@/utils/dates';
import { joinParts } from '@/utils/text';

import { DisputeActions } from './DisputeActions';
import { useDisputeIndex } from './useDisputeIndex';

interface DisputeCardProps {
  defect: Defect;
  onMaintain(dispute: Dispute): void;
  onReassigned?(): void;
}

/** The contractor's note, with the two ways to settle the dispute or with the reply that did. */
export function DisputeCard({
  defect,
  onMaintain,
  onReassigned,
}: DisputeCardProps): ReactElement | null {
  const { t } = useTranslation();
  const isReadOnly = useIsReadOnly(defect.projectId);
  const wasDisputed = defect.isDisputed || Boolean(defect.answeredDisputeId);
  const dispute = findDispute(useDisputeIndex(defect.projectId, wasDisputed), defect);
  if (!dispute) return null;

  const { event, reply } = dispute;
  const isOpen = reply === null;
  return (
    <Card style={styles.card}>
      <ListRow
        icon={isOpen ? 'chat' : 'arrowReply'}
        tone={isOpen ? 'warning' : 'primary'}
        title={t(`defectScreen.history.kinds.${isOpen ? 'disputed' : 'dispute_answered'}`)}
        subtitle={joinParts([event.actorName, formatDate(event.occurredAt)])}
      />
      <View style={styles.content}>
        <QuotedNote text={event.note} />
        {!isOpen && (
          <View style={styles.reply}>
            <Text variant="captionMedium" color="primary">
              {t('disputes.reply.text')}
            </Text>
            <ExpandableText>{reply}</ExpandableText>
          </View>
        )}
        {isOpen && !isReadOnly && (
          <DisputeActions
            defect={defect}
            onMaintain={() => onMaintain(dispute)}
            onReassigned={onReassigned}
          />
        )}
      </View>
    </Card>
  );
}

const styles = StyleSheet.create({
  // The row has its own vertical padding.
  card: { gap: SPACING.xs, paddingTop: SPACING.sm },
  content: { gap: SPACING.md },
  reply: {
    gap: 2,
    padding: SPACING.md,
    borderRadius: RADII.photo,
    backgroundColor: COLORS.primaryTag,
  },
});
