import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, type TextInputProps, View } from 'react-native';

import { SPACING } from '@/constants/theme';

import { IconButton } from './IconButton';
import { InlineInput } from './InlineInput';

interface SearchInputProps extends Pick<TextInputProps, 'maxLength' | 'onFocus'> {
  label: string;
  query: string;
  onChange(query: string): void;
}

export function SearchInput({ query, onChange, ...inputProps }: SearchInputProps): ReactElement {
  const { t } = useTranslation();
  const clearButton = (
    <View style={styles.clearButton}>
      <IconButton
        icon="closeCircle"
        color="secondaryText"
        label={t('common.clearSearch')}
        onPress={() => onChange('')}
      />
    </View>
  );

  return (
    <InlineInput
      {...inputProps}
      role="searchbox"
      icon="search"
      value={query}
      autoCapitalize="none"
      autoCorrect={false}
      returnKeyType="search"
      onChangeText={onChange}
      trailing={query ? clearButton : null}
    />
  );
}

const styles = StyleSheet.create({
  clearButton: { marginHorizontal: -SPACING.md },
});
