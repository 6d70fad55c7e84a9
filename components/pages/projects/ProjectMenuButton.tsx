import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { IconButton } from '@/components/common/IconButton';
import { MenuSheet } from '@/components/common/MenuSheet';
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

  return (
    <>
      <IconButton icon="more" label={t('projects.menu')} onPress={openMenu} />
      <MenuSheet
        {...menu}
        title={project.name}
        actions={[
          {
            icon: 'edit',
            title: t('projects.edit'),
            isHidden: isReadOnly,
            onSelect: () => navigation.navigate('ProjectForm', { projectId }),
          },
          {
            icon: 'person',
            title: t('members.title'),
            value: t('members.count', { count: members.length }),
            onSelect: () => navigation.navigate('Members', { projectId }),
          },
          {
            icon: 'delete',
            title: t('projects.deletion.action'),
            isDestructive: true,
            isHidden: isReadOnly || !isOwner,
            onSelect: openDeleteSheet,
          },
          {
            icon: 'signOut',
            title: t('members.leaving.action'),
            isDestructive: true,
            isHidden: isReadOnly || isOwner || !currentMember,
            onSelect: openLeaveSheet,
          },
        ]}
      />
      <DeleteProjectSheet {...deleteSheet} project={project} onConfirm={deleteProject} />
      {currentMember && <LeaveProjectSheet {...leaveSheet} currentMember={currentMember} />}
    </>
  );
}
