import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Text } from '@/components/common/Text';
import { COLORS, TONES } from '@/constants/theme';
import { getMemberInitials, type MemberDetails } from '@/domain/members';

const AVATAR_SIZE = 40;

export function MemberAvatar({ member }: { member: MemberDetails }): ReactElement {
  const { foreground, background } = TONES[member.status === 'active' ? 'primary' : 'neutral'];
  return (
    <View aria-hidden style={[styles.avatar, { backgroundColor: COLORS[background] }]}>
      <Text variant="label" color={foreground} allowFontScaling={false}>
        {getMemberInitials(member)}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  avatar: {
    width: AVATAR_SIZE,
    height: AVATAR_SIZE,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: AVATAR_SIZE / 2,
  },
});
