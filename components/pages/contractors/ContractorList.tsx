import { FlashList } from '@shopify/flash-list';
import { type ReactElement, useMemo } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { DividedSegment } from '@/components/common/DividedSegment';
import { FLOATING_BUTTON_INSET } from '@/components/common/FloatingAddButton';
import { SectionHeader } from '@/components/common/SectionHeader';
import { useLanguage } from '@/components/common/useLanguage';
import { useFocusedTables } from '@/components/layout/useFocusedSelector';
import { SPACING } from '@/constants/theme';
import { type GroupedContractor, groupContractors } from '@/domain/contractors';
import { countDefects } from '@/domain/defects';
import type { Contractor } from '@/types/records';
import { groupBy } from '@/utils/collections';
import { joinParts } from '@/utils/text';

import { ContractorRow } from './ContractorRow';
import { ImportLinks } from './ImportLinks';
import { SendingCard } from './sending/SendingCard';
import { useNoticeSummaries } from './useNoticeSummaries';

interface ContractorListProps {
  projectId: string;
  contractors: Contractor[];
  /** Shows the sending above the contractors, and the import below them. */
  showsActions: boolean;
}

/** One card of `contractors` per CFC heading. */
export function ContractorList({
  projectId,
  contractors,
  showsActions,
}: ContractorListProps): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const defectTable = useFocusedTables(projectId).defect;
  const noticeSummaries = useNoticeSummaries(projectId);
  const items = useMemo(() => groupContractors(contractors), [contractors]);
  const defectsByContractorId = useMemo(
    () => groupBy(Object.values(defectTable), ({ contractorId }) => contractorId),
    [defectTable],
  );

  function renderRow({ contractor, group, isFirst, isLast }: GroupedContractor): ReactElement {
    const summary = noticeSummaries.get(contractor.id);
    const counts = countDefects(defectsByContractorId.get(contractor.id) ?? []);
    return (
      <>
        {isFirst && (
          <View style={styles.heading}>
            <SectionHeader
              title={group ? joinParts([group.code, group[language]]) : t('contractors.otherGroup')}
            />
          </View>
        )}
        <DividedSegment isFirst={isFirst} isLast={isLast}>
          {summary && <ContractorRow summary={summary} counts={counts} />}
        </DividedSegment>
      </>
    );
  }

  return (
    <FlashList
      data={items}
      keyExtractor={({ contractor }) => contractor.id}
      renderItem={({ item }) => renderRow(item)}
      ListHeaderComponent={showsActions ? <SendingCard projectId={projectId} /> : null}
      ListFooterComponent={showsActions ? <ImportLinks projectId={projectId} /> : null}
      // The default would keep the first results of a search out of view.
      maintainVisibleContentPosition={{ disabled: true }}
      keyboardDismissMode="on-drag"
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={styles.list}
    />
  );
}

const styles = StyleSheet.create({
  heading: { paddingHorizontal: SPACING.lg, paddingBottom: SPACING.md },
  list: { paddingBottom: FLOATING_BUTTON_INSET },
});
