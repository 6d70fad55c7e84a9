import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Avatar } from '@/components/common/Avatar';
import { Icon } from '@/components/common/Icon';
import { Tag } from '@/components/common/Tag';
import { Text } from '@/components/common/Text';
import { Touchable } from '@/components/common/Touchable';
import { SPACING } from '@/constants/theme';
import {
  formatLastSync,
  getMemberInitials,
  getMemberLabel,
  type MemberDetails,
} from '@/domain/members';

const STATUS_TAGS = {
  invited: { tone: 'neutral', icon: 'mail' },
  unsent: { tone: 'warning', icon: 'clock' },
  refused: { tone: 'error', icon: 'error' },
} as const;

interface MemberRowProps {
  member: MemberDetails;
  /** Without it the row is read-only. */
  onPress?(): void;
}

export function MemberRow({ member, onPress }: MemberRowProps): ReactElement {
  const { t } = useTranslation();
  const { name, email, role, status, isCurrentUser } = member;

  const content = (
    <>
      <Avatar
        initials={getMemberInitials(member)}
        tone={status === 'active' ? 'primary' : 'neutral'}
      />
      <View style={styles.details}>
        <View>
          <Text
            variant="heading"
            numberOfLines={name ? 2 : 1}
            ellipsizeMode={name ? 'tail' : 'middle'}
          >
            {getMemberLabel(member)}
          </Text>
          {name ? (
            <Text color="secondaryText" numberOfLines={1} ellipsizeMode="middle">
              {email}
            </Text>
          ) : null}
        </View>
        <View style={styles.tags}>
          {status === 'active' ? (
            <Tag
              label={t(`members.roles.${role}`)}
              tone={role === 'owner' ? 'primary' : 'neutral'}
            />
          ) : (
            <Tag label={t(`members.statuses.${status}`)} {...STATUS_TAGS[status]} />
          )}
          {isCurrentUser && <Tag label={t('members.you')} tone="success" />}
        </View>
        {status === 'active' && (
          <Text variant="caption" color="secondaryText">
            {formatLastSync(member)}
          </Text>
        )}
      </View>
    </>
  );

  if (!onPress) {
    return (
      <View accessible style={styles.row}>
        {content}
      </View>
    );
  }
  return (
    <Touchable onPress={() => onPress()} style={styles.row}>
      {content}
      <View style={styles.chevron}>
        <Icon name="chevronRight" size={20} color="secondaryText" />
      </View>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', gap: SPACING.md, paddingVertical: SPACING.md },
  details: { flex: 1, gap: 6 },
  tags: { flexDirection: 'row', flexWrap: 'wrap', gap: SPACING.xs },
  chevron: { alignSelf: 'center' },
});
