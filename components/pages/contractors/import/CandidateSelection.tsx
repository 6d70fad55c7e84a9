import { FlashList } from '@shopify/flash-list';
import { type PropsWithChildren, type ReactElement, useMemo, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { useAdapters } from '@/components/common/adaptersContext';
import { Banner } from '@/components/common/Banner';
import { Button } from '@/components/common/Button';
import { DividedSegment } from '@/components/common/DividedSegment';
import { extendToDoubleTapTimeout } from '@/components/common/doubleTap';
import { LinkButton } from '@/components/common/LinkButton';
import { ReadOnlyNotice } from '@/components/common/ReadOnlyNotice';
import { SectionHeader } from '@/components/common/SectionHeader';
import { showToast } from '@/components/common/toast';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { Screen } from '@/components/layout/Screen';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { SPACING } from '@/constants/theme';
import { buildImportChanges, listImportCandidates } from '@/domain/contractorImport';
import type { ContractorDetails } from '@/domain/contractors';
import { useAppDispatch, useIsReadOnly, useProjectTables } from '@/services/redux/hooks';
import { saveChanges } from '@/services/redux/thunks/records';
import { toggleItem } from '@/utils/collections';

import { CandidateRow } from './CandidateRow';
import { getListTitle, getSubmitLabel, getSuccessMessage } from './selectionLabels';

interface CandidateSelectionProps extends PropsWithChildren {
  projectId: string;
  sourceContractors: ContractorDetails[];
  isPreselected: boolean;
  header: ReactElement;
}

/** Imports the selected ones of `sourceContractors`. `children` precede the list. */
export function CandidateSelection({
  projectId,
  sourceContractors,
  isPreselected,
  header,
  children,
}: CandidateSelectionProps): ReactElement {
  const { t } = useTranslation();
  const { device } = useAdapters();
  const dispatch = useAppDispatch();
  const navigation = useStackNavigation();
  const isReadOnly = useIsReadOnly(projectId);
  const currentTable = useProjectTables(projectId).contractor;
  // Set while saving, so that the added rows do not turn into present ones as the screen closes.
  const [frozenTable, setFrozenTable] = useState<typeof currentTable | null>(null);
  const contractorTable = frozenTable ?? currentTable;
  const candidates = useMemo(
    () => listImportCandidates(contractorTable, sourceContractors),
    [contractorTable, sourceContractors],
  );
  const [selectedIndexes, setSelectedIndexes] = useState(
    () => new Set(isPreselected ? candidates.keys() : []),
  );
  const selectableCandidates = candidates.filter(({ status }) => status !== 'present');
  const selection = selectableCandidates.filter(({ index }) => selectedIndexes.has(index));
  const isAllSelected = selection.length === selectableCandidates.length;

  const [importContractors] = useAsyncAction(async () => {
    const changes = buildImportChanges(projectId, selection);
    setFrozenTable(currentTable);
    try {
      await extendToDoubleTapTimeout(dispatch(saveChanges(changes)));
    } catch (error) {
      setFrozenTable(null);
      throw error;
    }
    device.playHaptic('success');
    showToast('success', getSuccessMessage(selection, t));
    if (navigation.isFocused()) navigation.goBack();
  });

  function toggleCandidate(index: number): void {
    setSelectedIndexes(new Set(toggleItem([...selectedIndexes], index)));
  }

  function renderFooter(): ReactElement {
    if (isReadOnly) return <ReadOnlyNotice />;
    if (selectableCandidates.length === 0) {
      return <Button label={t('common.close')} isExpanded onPress={navigation.goBack} />;
    }
    return (
      <Button
        label={getSubmitLabel(selection, t)}
        isExpanded
        isDisabled={selection.length === 0}
        isLoading={frozenTable !== null}
        onPress={importContractors}
      />
    );
  }

  const listHeader = (
    <View style={styles.listHeader}>
      {children}
      {selectableCandidates.length > 0 && (
        <SectionHeader
          title={getListTitle(candidates, t)}
          action={
            <LinkButton
              label={t(`contractorImport.selection.${isAllSelected ? 'selectNone' : 'selectAll'}`)}
              onPress={() => setSelectedIndexes(new Set(isAllSelected ? [] : candidates.keys()))}
            />
          }
        />
      )}
      {selectableCandidates.length === 0 && candidates.length > 0 && (
        <Banner
          tone="success"
          icon="checkCircle"
          message={t('contractorImport.selection.allPresent')}
        />
      )}
    </View>
  );

  return (
    <Screen header={header} footer={renderFooter()}>
      <FlashList
        data={candidates}
        ListHeaderComponent={listHeader}
        maintainVisibleContentPosition={{ disabled: true }}
        renderItem={({ item, index }) => (
          <DividedSegment isFirst={index === 0} isLast={index === candidates.length - 1}>
            <CandidateRow
              candidate={item}
              isSelected={selectedIndexes.has(item.index)}
              onPress={() => toggleCandidate(item.index)}
            />
          </DividedSegment>
        )}
      />
    </Screen>
  );
}

const styles = StyleSheet.create({
  listHeader: { gap: SPACING.md, paddingHorizontal: SPACING.lg, paddingBottom: SPACING.md },
});
