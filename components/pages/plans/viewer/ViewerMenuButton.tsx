import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { IconButton } from '@/components/common/IconButton';
import { ListRow } from '@/components/common/ListRow';
import { Sheet } from '@/components/common/Sheet';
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

  function selectAction(action: () => void): void {
    menu.onClose();
    action();
  }

  return (
    <>
      <IconButton icon="more" label={t('planViewer.menu.open')} onPress={openMenu} />
      <Sheet {...menu} title={title}>
        <View>
          {shownDefects.length > 0 && (
            <ListRow
              icon="list"
              title={t('planViewer.menu.list')}
              value={String(shownDefects.length)}
              onPress={() => selectAction(openListSheet)}
            />
          )}
          {!isReadOnly && (
            <ListRow
              icon="document"
              title={t('planViewer.menu.importRevision')}
              onPress={() =>
                selectAction(() => navigation.navigate('PlanImport', { projectId, floorId }))
              }
            />
          )}
          {!isReadOnly && plan && previousPlan && (
            <ListRow
              icon="arrowMove"
              title={t('planRevisions.realignment.action')}
              onPress={() =>
                selectAction(() =>
                  navigation.navigate('PlanRealignment', {
                    projectId,
                    planId: plan.id,
                    previousPlanId: previousPlan.id,
                  }),
                )
              }
            />
          )}
        </View>
      </Sheet>
      <DefectListSheet
        {...listSheet}
        {...{ projectId, title, subtitle }}
        items={shownDefects}
        onSelect={({ id }) => onDefectSelect(id)}
      />
    </>
  );
}
