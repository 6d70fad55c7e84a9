import type { PropsWithChildren, ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { ListCard } from '@/components/common/ListCard';
import { Tag } from '@/components/common/Tag';
import { Text } from '@/components/common/Text';
import { useLanguage } from '@/components/common/useLanguage';
import { SPACING } from '@/constants/theme';
import type { DefectDetails } from '@/domain/defectDetails';
import { hasOpenDispute } from '@/domain/defects';
import { getLocationLabel } from '@/domain/labels';
import { formatDate } from '@/utils/dates';

import { describeDelay } from './DefectStatusLine';
import { useDefectTexts } from './useDefectTexts';

export function FieldsCard({ details }: { details: DefectDetails }): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const texts = useDefectTexts(details);
  const { defect, unit, room } = details;
  const delay = describeDelay(defect, t);

  return (
    <ListCard>
      <Field label={t('defects.fields.location')} value={getLocationLabel(unit, room, language)} />
      <Field label={t('defects.fields.contractor')} value={texts.contractor}>
        {hasOpenDispute(defect) && (
          <Tag tone="warning" icon="warning" label={t('defectScreen.disputed')} />
        )}
      </Field>
      <Field
        label={t('defects.fields.dueDate')}
        value={defect.dueDate ? formatDate(defect.dueDate) : t('defectScreen.noDueDate')}
      >
        {delay !== null && <Tag tone="error" icon="clock" label={delay} />}
      </Field>
      <View style={styles.columns}>
        <View style={styles.column}>
          <Field
            label={t('defects.fields.priority')}
            value={t(`defects.priorities.${defect.priority}`)}
          />
        </View>
        <View style={styles.column}>
          <Field
            label={t('defects.fields.severity')}
            value={t(`defects.severities.${defect.severity}`)}
          />
        </View>
      </View>
      {defect.closureReason && (
        <Field
          label={t('defectScreen.fields.closureReason')}
          value={t(`defectScreen.closureReasons.${defect.closureReason}`)}
        />
      )}
    </ListCard>
  );
}

/** `children` are tags, which wrap below a long value. */
function Field({
  label,
  value,
  children,
}: PropsWithChildren<{ label: string; value: string }>): ReactElement {
  return (
    <View accessible style={styles.field}>
      <View style={styles.texts}>
        <Text variant="caption" color="secondaryText">
          {label}
        </Text>
        <Text variant="bodyLarge">{value}</Text>
      </View>
      {children}
    </View>
  );
}

const styles = StyleSheet.create({
  columns: { flexDirection: 'row', gap: SPACING.md },
  column: { flex: 1 },
  field: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'space-between',
    columnGap: SPACING.sm,
    rowGap: SPACING.xs,
    paddingVertical: 10,
  },
  texts: { maxWidth: '100%' },
});
