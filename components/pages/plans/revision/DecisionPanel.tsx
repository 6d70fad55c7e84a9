import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Button } from '@/components/common/Button';
import { LinkButton } from '@/components/common/LinkButton';
import { Tag } from '@/components/common/Tag';
import { Text } from '@/components/common/Text';
import { SPACING } from '@/constants/theme';

import type { ReviewTexts } from './reviewTexts';

interface DecisionPanelProps {
  texts: ReviewTexts;
  isSaving: boolean;
  isDisabled: boolean;
  onDecide(shouldCarryOver: boolean): void;
  onAlign(): void;
}

/** No answer is primary: a habitual confirmation could carry over a wrong scale. */
export function DecisionPanel({
  texts: { question, explanation, warnings, skipLabel },
  isSaving,
  isDisabled,
  onDecide,
  onAlign,
}: DecisionPanelProps): ReactElement {
  const { t } = useTranslation();
  return (
    <View style={styles.panel}>
      {warnings.length > 0 && <Tag tone="warning" icon="warning" label={warnings.join('\n')} />}
      <View>
        <Text role="heading" variant="heading">
          {question}
        </Text>
        <Text color="secondaryText">{explanation}</Text>
      </View>
      <View style={styles.buttons}>
        <Button
          label={t('planRevisions.align')}
          variant="secondary"
          isExpanded
          isDisabled={isDisabled || isSaving}
          onPress={onAlign}
        />
        <Button
          label={t('planRevisions.confirm')}
          variant="secondary"
          isExpanded
          isDisabled={isDisabled}
          isLoading={isSaving}
          onPress={() => onDecide(true)}
        />
      </View>
      {skipLabel !== null && (
        <View style={styles.link}>
          <LinkButton
            label={skipLabel}
            isDisabled={isDisabled || isSaving}
            onPress={() => onDecide(false)}
          />
        </View>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  panel: { flex: 1, gap: SPACING.md },
  buttons: { flexDirection: 'row', gap: SPACING.sm },
  // The link's touch target extends into the surrounding gaps.
  link: { marginVertical: -SPACING.sm },
});
