import { FlashList } from '@shopify/flash-list';
import type { PropsWithChildren, ReactElement } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';

import { useLanguage } from '@/components/common/useLanguage';
import { SPACING } from '@/constants/theme';
import { getFloorLabelWidth } from '@/domain/buildingGrid';
import { getShortFloorLabel } from '@/domain/labels';
import { useAppSelector } from '@/services/redux/hooks';
import { selectDefectsByUnitId } from '@/services/redux/selectors';

import { FloorRow } from './FloorRow';
import type { BuildingActions } from './useBuildingActions';
import { useFloorUnits } from './useFloorUnits';
import { useUnitAcceptances } from './useUnitAcceptances';

interface BuildingGridProps extends PropsWithChildren {
  projectId: string;
  actions: BuildingActions | null;
}

/** The units of each floor, the highest floor first. `children` scroll above them. */
export function BuildingGrid({ projectId, actions, children }: BuildingGridProps): ReactElement {
  const language = useLanguage();
  const { fontScale } = useWindowDimensions();
  const floors = useFloorUnits(projectId);
  const defectsByUnitId = useAppSelector((state) => selectDefectsByUnitId(state, projectId));
  const acceptancesByUnitId = useUnitAcceptances(projectId);
  const labels = floors.map(({ floor }) => getShortFloorLabel(floor, language));
  const labelWidth = getFloorLabelWidth(labels, fontScale);

  return (
    <FlashList
      data={floors}
      keyExtractor={({ floor }) => floor.id}
      renderItem={({ item, index }) => (
        <FloorRow
          {...item}
          defectsByUnitId={defectsByUnitId}
          acceptancesByUnitId={acceptancesByUnitId}
          labelWidth={labelWidth}
          isFirst={index === 0}
          isLast={index === floors.length - 1}
          actions={actions}
        />
      )}
      ListHeaderComponent={<View style={styles.header}>{children}</View>}
      // The default would keep a floor that is added at the top out of view.
      maintainVisibleContentPosition={{ disabled: true }}
      contentContainerStyle={styles.list}
    />
  );
}

const styles = StyleSheet.create({
  list: { paddingHorizontal: SPACING.lg, paddingBottom: SPACING.xs },
  header: { paddingBottom: SPACING.md },
});
