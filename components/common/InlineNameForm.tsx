import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { FieldError } from './FieldFrame';
import { InlineInput } from './InlineInput';
import { LinkButton } from './LinkButton';
import { useNameForm } from './NameForm';

interface InlineNameFormProps {
  label: string;
  maxLength: number;
  existingNames: string[];
  onSubmit(name: string): Promise<void>;
}

/** Adds a record by its unique name. The button appears with the first character. */
export function InlineNameForm({ label, ...options }: InlineNameFormProps): ReactElement {
  const { t } = useTranslation();
  const { fieldProps, submitName } = useNameForm(options);
  const { value, onChangeText, error } = fieldProps;

  return (
    <View>
      <InlineInput
        icon="add"
        iconColor="link"
        label={label}
        value={value}
        onChangeText={onChangeText}
        returnKeyType="done"
        onSubmitEditing={value ? submitName : undefined}
        trailing={value ? <LinkButton label={t('common.add')} onPress={submitName} /> : null}
      />
      {value ? <FieldError message={error} /> : null}
    </View>
  );
}
