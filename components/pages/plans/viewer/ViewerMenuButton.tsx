import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { IconButton } from '@/components/common/IconButton';
import { MenuSheet } from '@/components/common/MenuSheet';
import { useSheet } from '@/components/common/useSheet';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { listRevisions, type PlacedDefect } from '@/domain/plans';
import { useIsReadOnly, useProjectTables } from '@/services/redux/hooks';

import { DefectListSheet } from '../markers/DefectListSheet';

interface ViewerMenuButtonProps {
  projectId: string;
  floorId: string;
  title: string;
  subtitle: string;
  shownDefects: PlacedDefect[];
  onDefectSelect(defectId: string): void;
}

export function ViewerMenuButton({
  projectId,
  floorId,
  title,
  subtitle,
  shownDefects,
  onDefectSelect,
}: ViewerMenuButtonProps): ReactElement | null {
  const { t } = useTranslation();
  const navigation = useStackNavigation();
  const isReadOnly = useIsReadOnly(projectId);
  const [plan, previousPlan] = listRevisions(useProjectTables(projectId), floorId);
  const [menu, openMenu] = useSheet();
  const [listSheet, openListSheet] = useSheet();
  if (isReadOnly && shownDefects.length === 0) return null;

  function openRealignment(): void {
    if (!plan || !previousPlan) return;
    navigation.navigate('PlanRealignment', {
      projectId,
      planId: plan.id,
      previousPlanId: previousPlan.id,
    });
  }

  return (
    <>
      <IconButton icon="more" label={t('planViewer.menu.open')} onPress={openMenu} />
      <MenuSheet
        {...menu}
        title={title}
        actions={[
          {
            icon: 'list',
            title: t('planViewer.menu.list'),
            value: String(shownDefects.length),
            isHidden: shownDefects.length === 0,
            onSelect: openListSheet,
          },
          {
            icon: 'document',
            title: t('planViewer.menu.importRevision'),
            isHidden: isReadOnly,
            onSelect: () => navigation.navigate('PlanImport', { projectId, floorId }),
          },
          {
            icon: 'arrowMove',
            title: t('planRevisions.realignment.action'),
            isHidden: isReadOnly || !previousPlan,
            onSelect: openRealignment,
          },
        ]}
      />
      <DefectListSheet
        {...listSheet}
        {...{ projectId, title, subtitle }}
        items={shownDefects}
        onSelect={({ id }) => onDefectSelect(id)}
      />
    </>
  );
}
