import { type ReactElement, type ReactNode, useState } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { Icon } from '@/components/common/Icon';
import { SearchInput } from '@/components/common/SearchInput';
import { Text } from '@/components/common/Text';
import { SPACING } from '@/constants/theme';

// The margin above a full-height sheet, its handle, its title and its padding.
const SHEET_FRAME_HEIGHT = 120;

interface SheetSearchProps {
  label: string;
  /** The height of what follows in the sheet, which stays in view below a few results. */
  footerHeight?: number;
  renderResults(query: string): ReactNode;
}

/** A sheet's search field and results. Its full height keeps the field in place while typing. */
export function SheetSearch({
  label,
  footerHeight = 0,
  renderResults,
}: SheetSearchProps): ReactElement {
  const { height } = useWindowDimensions();
  const insets = useSafeAreaInsets();
  const minHeight = height - insets.top - insets.bottom - SHEET_FRAME_HEIGHT - footerHeight;
  const [query, setQuery] = useState('');
  return (
    <View style={[styles.content, { minHeight }]}>
      <SearchInput label={label} query={query} onChange={setQuery} />
      {renderResults(query.trim())}
    </View>
  );
}

export function NoSearchResult({ message }: { message: string }): ReactElement {
  return (
    <View style={styles.noResult}>
      <Icon name="search" size={32} color="secondaryText" />
      <Text color="secondaryText">{message}</Text>
    </View>
  );
}

const styles = StyleSheet.create({
  content: { gap: SPACING.md },
  noResult: { alignItems: 'center', gap: SPACING.sm, paddingVertical: SPACING.lg },
});
