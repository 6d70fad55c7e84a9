import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { PagedList } from '@/components/common/PagedList';
import { RadioRow } from '@/components/common/RadioRow';
import { SectionHeader } from '@/components/common/SectionHeader';
import { Sheet, type SheetState } from '@/components/common/Sheet';
import { Text } from '@/components/common/Text';
import { useLanguage } from '@/components/common/useLanguage';
import { listTradeContractors } from '@/domain/contractorProposal';
import { createContractorSearch, listContractors } from '@/domain/contractors';
import { useProjectTables } from '@/services/redux/hooks';
import type { Contractor } from '@/types/records';

import { describeTrades } from './describeTrades';
import { NoSearchResult, SheetSearch } from './SheetSearch';

const MIN_SEARCHABLE_COUNT = 8;

interface ContractorOptionsProps {
  projectId: string;
  /** `null` selects the row of `nullLabel`, and `undefined` nothing. */
  value: string | null | undefined;
  /** Defaults to "Not assigned". */
  nullLabel?: string;
  /** The contractors of these trades come first. */
  cfcCodes?: string[];
  onSelect(contractorId: string | null): void;
}

/** Picks one of the project's contractors, or none, and closes. */
export function ContractorSheet({
  isOpen,
  onClose,
  onSelect,
  ...optionsProps
}: SheetState & ContractorOptionsProps): ReactElement {
  const { t } = useTranslation();

  function selectContractor(contractorId: string | null): void {
    onClose();
    onSelect(contractorId);
  }

  return (
    <Sheet isOpen={isOpen} onClose={onClose} title={t('defects.fields.contractor')}>
      <ContractorOptions {...optionsProps} onSelect={selectContractor} />
    </Sheet>
  );
}

function ContractorOptions({
  projectId,
  value,
  nullLabel,
  cfcCodes = [],
  onSelect,
}: ContractorOptionsProps): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const tables = useProjectTables(projectId);
  const contractors = listContractors(tables);
  const searchContractors = createContractorSearch(contractors, language);
  const tradeContractors = listTradeContractors(tables, cfcCodes);

  function renderRow(contractor: Contractor): ReactElement {
    return (
      <RadioRow
        key={contractor.id}
        label={contractor.company}
        description={describeTrades(contractor, language)}
        isSelected={contractor.id === value}
        onPress={() => onSelect(contractor.id)}
      />
    );
  }

  function renderAll(): ReactElement {
    const others = contractors.filter((contractor) => !tradeContractors.includes(contractor));
    return (
      <>
        {tradeContractors.length > 0 && (
          <>
            <SectionHeader title={t('defectForm.contractor.sameTrade')} />
            <View role="radiogroup">{tradeContractors.map(renderRow)}</View>
            <SectionHeader title={t('defectForm.contractor.others')} />
          </>
        )}
        <View role="radiogroup">
          <RadioRow
            label={nullLabel ?? t('defects.unassigned')}
            isSelected={value === null}
            onPress={() => onSelect(null)}
          />
          <PagedList items={others} renderItem={renderRow} />
        </View>
        {contractors.length === 0 && (
          <Text color="secondaryText">{t('defectForm.contractor.empty')}</Text>
        )}
      </>
    );
  }

  function renderMatches(query: string): ReactElement {
    const matches = searchContractors(query);
    if (matches.length === 0) {
      return <NoSearchResult message={t('defectForm.contractor.noResult')} />;
    }
    return (
      <View role="radiogroup">
        <PagedList items={matches} renderItem={renderRow} />
      </View>
    );
  }

  if (contractors.length < MIN_SEARCHABLE_COUNT) return renderAll();
  return (
    <SheetSearch
      label={t('defectForm.contractor.search')}
      renderResults={(query) => (query ? renderMatches(query) : renderAll())}
    />
  );
}
