import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Chip } from '@/components/common/Chip';
import { OverflowChipRow } from '@/components/common/OverflowChipRow';
import { DEFECT_STATUS_STYLES } from '@/constants/defectStatusStyles';
import { COLORS } from '@/constants/theme';
import { countByStatus, DEFECT_STATUSES } from '@/domain/planFilters';
import type { DefectStatus } from '@/types/records';
import { toggleItem } from '@/utils/collections';

import { ContractorFilter } from './ContractorFilter';
import type { PlanFilterState } from './usePlanFilter';

interface FilterChipsProps {
  projectId: string;
  filterState: PlanFilterState;
}

export function FilterChips({ projectId, filterState }: FilterChipsProps): ReactElement {
  const { filter, setFilter, placedDefects } = filterState;
  const { t } = useTranslation();
  const counts = countByStatus(placedDefects, filter);

  return (
    <OverflowChipRow>
      <ContractorFilter projectId={projectId} filterState={filterState} />
      {DEFECT_STATUSES.map((status) => (
        <Chip
          key={status}
          label={t(`planViewer.filter.statuses.${status}`, { count: counts.get(status) ?? 0 })}
          leading={<StatusIndicator status={status} />}
          isSelected={filter.statuses.includes(status)}
          onPress={() => setFilter({ ...filter, statuses: toggleItem(filter.statuses, status) })}
        />
      ))}
    </OverflowChipRow>
  );
}

function StatusIndicator({ status }: { status: DefectStatus }): ReactElement {
  const { markerColor, hasRing } = DEFECT_STATUS_STYLES[status];
  const color = COLORS[markerColor];
  return (
    <View style={[styles.outline, hasRing && [styles.ring, { borderColor: color }]]}>
      <View style={[styles.dot, { backgroundColor: color }]} />
    </View>
  );
}

const styles = StyleSheet.create({
  outline: { marginLeft: -1.5, padding: 1.5, borderRadius: 8, backgroundColor: COLORS.surface },
  ring: { borderWidth: 1.5 },
  dot: { width: 10, height: 10, borderRadius: 5 },
});
