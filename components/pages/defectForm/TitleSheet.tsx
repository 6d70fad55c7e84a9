import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { Button } from '@/components/common/Button';
import { PagedList } from '@/components/common/PagedList';
import { RadioRow } from '@/components/common/RadioRow';
import { Sheet } from '@/components/common/Sheet';
import { Tag } from '@/components/common/Tag';
import { filterTitleSuggestions, type TitleSuggestion } from '@/domain/titleSuggestions';

import { NoSearchResult, SheetSearch } from './SheetSearch';
import type { TitlePicker } from './useTitlePicker';

/** Searches all suggested titles. */
export function TitleSheet({ picker }: { picker: TitlePicker }): ReactElement {
  const { t } = useTranslation();
  const { titleSheet } = picker;

  function renderSuggestion(suggestion: TitleSuggestion): ReactElement {
    const [cfcCode] = suggestion.cfcCodes;
    return (
      <RadioRow
        key={suggestion.normalizedTitle}
        label={suggestion.title}
        isSelected={suggestion === picker.pickedSuggestion}
        trailing={cfcCode ? <Tag label={cfcCode} tone="primary" /> : null}
        onPress={() => {
          titleSheet.onClose();
          picker.pickSuggestion(suggestion);
        }}
      />
    );
  }

  function renderResults(query: string): ReactElement {
    const matches = filterTitleSuggestions(picker.suggestions, query);
    if (matches.length > 0) {
      return (
        <View role="radiogroup">
          <PagedList items={matches} renderItem={renderSuggestion} />
        </View>
      );
    }
    return (
      <>
        <NoSearchResult message={t('defectForm.title.noResult')} />
        <Button
          label={t('defectForm.title.useQuery', { text: query })}
          variant="secondary"
          onPress={() => {
            titleSheet.onClose();
            picker.typeTitle(query);
          }}
        />
      </>
    );
  }

  return (
    <Sheet {...titleSheet} title={t('defectForm.title.showAll')}>
      <SheetSearch label={t('defectForm.title.search')} renderResults={renderResults} />
    </Sheet>
  );
}
