import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Icon } from '@/components/common/Icon';
import { Text } from '@/components/common/Text';
import { Touchable } from '@/components/common/Touchable';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { useLanguage } from '@/components/common/useLanguage';
import { LANGUAGE_OPTIONS } from '@/constants/languages';
import { SIZES, SPACING } from '@/constants/theme';
import { useAppDispatch } from '@/services/redux/hooks';
import { changeLanguage } from '@/services/redux/thunks/profile';
import type { Language } from '@/types/records';

export function LanguageSwitcher(): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const currentLanguage = useLanguage();
  const [selectLanguage] = useAsyncAction((language: Language) =>
    dispatch(changeLanguage(language)),
  );

  return (
    <View role="radiogroup" aria-label={t('common.language')} style={styles.row}>
      <Icon name="translate" size={18} color="secondaryText" />
      {LANGUAGE_OPTIONS.map(({ value, label }) => {
        const isSelected = value === currentLanguage;
        return (
          <Touchable
            key={value}
            role="radio"
            aria-checked={isSelected}
            onPress={() => selectLanguage(value)}
            style={styles.option}
          >
            <Text
              variant={isSelected ? 'label' : 'body'}
              color={isSelected ? 'primary' : 'secondaryText'}
            >
              {label}
            </Text>
          </Touchable>
        );
      })}
    </View>
  );
}

const styles = StyleSheet.create({
  row: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'center',
    // Matches the padding of the last option.
    paddingLeft: SPACING.sm,
  },
  option: { minHeight: SIZES.touchTarget, justifyContent: 'center', paddingHorizontal: SPACING.sm },
});
