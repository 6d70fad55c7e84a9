import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';

import { Button } from '@/components/common/Button';
import { EmptyState } from '@/components/common/EmptyState';
import { ListCard } from '@/components/common/ListCard';
import { ListRow } from '@/components/common/ListRow';
import { SectionHeader } from '@/components/common/SectionHeader';
import { Text } from '@/components/common/Text';
import { useSheet } from '@/components/common/useSheet';
import { Header } from '@/components/layout/Header';
import { Screen } from '@/components/layout/Screen';
import { ScrollContent } from '@/components/layout/ScrollContent';
import { MissingProjectScreen } from '@/components/pages/projects/MissingProjectScreen';
import { SyncBanner } from '@/components/pages/sync/SyncBanner';
import { SPACING } from '@/constants/theme';
import type { MemberDetails } from '@/domain/members';
import { useAppSelector, useIsReadOnly, useProjectTables } from '@/services/redux/hooks';
import { selectIsOwner, selectMembers } from '@/services/redux/projectSelectors';
import type { ProjectParams } from '@/types/navigation';

import { AddMemberSheet } from './AddMemberSheet';
import { LeaveProjectSheet } from './LeaveProjectSheet';
import { MemberMenu } from './MemberMenu';
import { MemberRow } from './MemberRow';

export function MembersPage({ projectId }: ProjectParams): ReactElement {
  const { t } = useTranslation();
  const project = useProjectTables(projectId).project[projectId];
  const members = useAppSelector((state) => selectMembers(state, projectId));
  const isOwner = useAppSelector((state) => selectIsOwner(state, projectId));
  const isReadOnly = useIsReadOnly(projectId);
  const [addSheet, openAddSheet] = useSheet();
  const [leaveSheet, openLeaveSheet] = useSheet();
  const [memberMenu, openMemberMenu] = useSheet();
  const [selectedMember, setSelectedMember] = useState<MemberDetails | null>(null);
  if (!project) return <MissingProjectScreen />;

  const currentMember = members.find(({ isCurrentUser }) => isCurrentUser);
  // The fallback keeps the menu's content while it closes after a removal.
  const menuMember = members.find(({ id }) => id === selectedMember?.id) ?? selectedMember;
  const canManage = isOwner && !isReadOnly;
  const canLeave = !isOwner && !isReadOnly;

  function selectMember(member: MemberDetails): void {
    setSelectedMember(member);
    openMemberMenu();
  }

  return (
    <Screen
      header={<Header title={t('members.title')} subtitle={project.name} />}
      hasBottomInset={false}
      footer={
        canManage && (
          <Button
            label={t('members.addition.action')}
            icon="personAdd"
            isExpanded
            onPress={openAddSheet}
          />
        )
      }
    >
      <SyncBanner projectId={projectId} />
      <ScrollContent hasBottomInset={!canManage}>
        <SectionHeader title={t('members.count', { count: members.length })} />
        <ListCard>
          {members.map((member) => (
            <MemberRow
              key={member.id}
              member={member}
              onPress={canManage && !member.isCurrentUser ? () => selectMember(member) : undefined}
            />
          ))}
        </ListCard>
        {canManage && members.length === 1 ? (
          <EmptyState
            illustration="contractor"
            title={t('members.empty.title')}
            message={t('members.empty.message')}
          />
        ) : (
          <Text variant="caption" color="secondaryText" style={styles.note}>
            {t('members.permissions')}
          </Text>
        )}
        {canLeave && currentMember && (
          <ListCard>
            <ListRow
              icon="signOut"
              tone="error"
              title={t('members.leaving.action')}
              onPress={openLeaveSheet}
            />
          </ListCard>
        )}
      </ScrollContent>
      <AddMemberSheet {...addSheet} projectId={projectId} />
      {menuMember && <MemberMenu {...memberMenu} member={menuMember} />}
      {currentMember && <LeaveProjectSheet {...leaveSheet} currentMember={currentMember} />}
    </Screen>
  );
}

const styles = StyleSheet.create({
  note: { paddingHorizontal: SPACING.xs },
});
