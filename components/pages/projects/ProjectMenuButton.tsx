import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { IconButton } from '@/components/common/IconButton';
import { ListRow } from '@/components/common/ListRow';
import { Sheet } from '@/components/common/Sheet';
import { useSheet } from '@/components/common/useSheet';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { LeaveProjectSheet } from '@/components/pages/members/LeaveProjectSheet';
import { useAppSelector, useIsReadOnly } from '@/services/redux/hooks';
import { selectIsOwner, selectMembers } from '@/services/redux/projectSelectors';
import type { Project } from '@/types/records';

import { DeleteProjectSheet } from './DeleteProjectSheet';
import { useProjectDeletion } from './useProjectDeletion';

export function ProjectMenuButton({ project }: { project: Project }): ReactElement {
  const { t } = useTranslation();
  const navigation = useStackNavigation();
  const projectId = project.id;
  const members = useAppSelector((state) => selectMembers(state, projectId));
  const isOwner = useAppSelector((state) => selectIsOwner(state, projectId));
  const isReadOnly = useIsReadOnly(projectId);
  const deleteProject = useProjectDeletion(projectId);
  const [menu, openMenu] = useSheet();
  const [deleteSheet, openDeleteSheet] = useSheet();
  const [leaveSheet, openLeaveSheet] = useSheet();
  const currentMember = members.find(({ isCurrentUser }) => isCurrentUser);

  function selectAction(action: () => void): void {
    menu.onClose();
    action();
  }

  return (
    <>
      <IconButton icon="more" label={t('projects.menu')} onPress={openMenu} />
      <Sheet {...menu} title={project.name}>
        <View>
          {!isReadOnly && (
            <ListRow
              icon="edit"
              title={t('projects.edit')}
              onPress={() => selectAction(() => navigation.navigate('ProjectForm', { projectId }))}
            />
          )}
          <ListRow
            icon="person"
            title={t('members.title')}
            value={t('members.count', { count: members.length })}
            onPress={() => selectAction(() => navigation.navigate('Members', { projectId }))}
          />
          {!isReadOnly && isOwner && (
            <ListRow
              icon="delete"
              tone="error"
              title={t('projects.deletion.action')}
              onPress={() => selectAction(openDeleteSheet)}
            />
          )}
          {!isReadOnly && !isOwner && currentMember && (
            <ListRow
              icon="signOut"
              tone="error"
              title={t('members.leaving.action')}
              onPress={() => selectAction(openLeaveSheet)}
            />
          )}
        </View>
      </Sheet>
      <DeleteProjectSheet {...deleteSheet} project={project} onConfirm={deleteProject} />
      {currentMember && <LeaveProjectSheet {...leaveSheet} currentMember={currentMember} />}
    </>
  );
}
