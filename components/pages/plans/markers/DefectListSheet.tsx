import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { PagedList } from '@/components/common/PagedList';
import { Sheet, type SheetState } from '@/components/common/Sheet';
import { DefectSummary } from '@/components/pages/defects/DefectRow';
import { COLORS } from '@/constants/theme';
import { useDefectDetails } from '@/services/redux/hooks';
import type { Defect } from '@/types/records';

interface DefectListProps {
  projectId: string;
  items: { defect: Defect }[];
  onSelect(defect: Defect): void;
  renderActions?(defect: Defect): ReactNode;
}

interface DefectListSheetProps extends DefectListProps, SheetState {
  title: string;
  subtitle?: string;
}

/** A sheet that lists defects by number, picks one and closes. */
export function DefectListSheet({
  projectId,
  items,
  onSelect,
  renderActions,
  ...sheetProps
}: DefectListSheetProps): ReactElement {
  function selectDefect(defect: Defect): void {
    sheetProps.onClose();
    onSelect(defect);
  }

  return (
    <Sheet {...sheetProps}>
      <DefectList {...{ projectId, items, renderActions }} onSelect={selectDefect} />
    </Sheet>
  );
}

function DefectList({ projectId, items, onSelect, renderActions }: DefectListProps): ReactElement {
  const defectIds = new Set(items.map(({ defect }) => defect.id));
  const rows = useDefectDetails(projectId).filter(({ defect }) => defectIds.has(defect.id));
  return (
    <View>
      <PagedList
        items={rows}
        renderItem={(details) => (
          <View key={details.defect.id} style={styles.row}>
            <DefectSummary
              details={details}
              showsLocation
              onPress={() => onSelect(details.defect)}
            />
            {renderActions?.(details.defect)}
          </View>
        )}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  row: { borderTopWidth: 1, borderTopColor: COLORS.divider },
});
