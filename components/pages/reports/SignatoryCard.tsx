import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { NAME_INPUT_PROPS } from '@/components/common/forms';
import { IconButton } from '@/components/common/IconButton';
import { Tag } from '@/components/common/Tag';
import { Text } from '@/components/common/Text';
import { TextField } from '@/components/common/TextField';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { useLanguage } from '@/components/common/useLanguage';
import { COLORS, RADII, SPACING } from '@/constants/theme';
import { translateTerm } from '@/domain/catalogues/reportTerms';
import { BUYER_ROLE } from '@/domain/reportEntries';
import { useAppDispatch } from '@/services/redux/hooks';
import { removeSignatory } from '@/services/redux/thunks/reportEditing';
import type { Signatory } from '@/types/records';

import { useSignatoryFields } from './useSignatoryFields';

interface SignatoryCardProps {
  signatory: Signatory;
  onEdit(): void;
}

/** A signatory without a name gets the name field in its card, and a buyer also the e-mail field. */
export function SignatoryCard({ signatory, onEdit }: SignatoryCardProps): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const { name, company } = signatory;
  const role = translateTerm(signatory.role, useLanguage());
  const label = name || role;
  // Decided once, since the first save must not take the field away.
  const [hasNameField] = useState(name === '');
  const hasEmailField = hasNameField && signatory.role === BUYER_ROLE;
  const email = hasEmailField ? null : signatory.email;
  const { getFieldProps, emailFieldProps, submitValues } = useSignatoryFields(signatory);
  const [removeCard] = useAsyncAction(() => dispatch(removeSignatory(signatory)));

  // The form starts from the stored values.
  async function editIfSaved(): Promise<void> {
    if (await submitValues()) onEdit();
  }

  return (
    <View style={[styles.card, hasNameField && styles.cardWithField]}>
      <View style={styles.header}>
        <View style={styles.role}>
          {role ? <Tag tone={name ? 'primary' : 'warning'} label={role} /> : null}
        </View>
        <IconButton
          icon="edit"
          color="link"
          label={t('reports.signatory.edit', { label })}
          onPress={editIfSaved}
        />
        <IconButton
          icon="delete"
          color="secondaryText"
          label={t('reports.entries.remove', { label })}
          onPress={removeCard}
        />
      </View>
      {hasNameField ? (
        <View style={styles.fields}>
          <TextField {...getFieldProps('name')} {...NAME_INPUT_PROPS} />
          {hasEmailField && <TextField {...emailFieldProps} />}
        </View>
      ) : (
        <Text variant="heading">{name}</Text>
      )}
      {company || email ? (
        <View style={styles.details}>
          <Detail label={t('reports.signatory.companyLabel')} value={company} />
          <Detail label={t('reports.signatory.emailLabel')} value={email} />
        </View>
      ) : null}
    </View>
  );
}

function Detail({ label, value }: { label: string; value: string | null }): ReactElement | null {
  if (!value) return null;
  return (
    <View style={styles.detail}>
      <Text variant="caption" color="secondaryText">
        {label}
      </Text>
      <Text>{value}</Text>
    </View>
  );
}

const styles = StyleSheet.create({
  card: {
    paddingHorizontal: SPACING.md,
    paddingBottom: SPACING.md,
    borderRadius: RADII.card,
    borderWidth: 1,
    borderColor: COLORS.background,
    backgroundColor: COLORS.background,
  },
  cardWithField: { borderColor: COLORS.divider, backgroundColor: COLORS.surface },
  header: { flexDirection: 'row', alignItems: 'center', marginRight: -SPACING.sm },
  role: { flex: 1, alignItems: 'flex-start', paddingVertical: SPACING.sm },
  fields: { gap: SPACING.sm },
  details: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    rowGap: SPACING.sm,
    columnGap: SPACING.xl,
    marginTop: SPACING.sm,
  },
  detail: { maxWidth: '100%' },
});
