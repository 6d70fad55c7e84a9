import type { ReactElement } from 'react';

import { FieldFrame } from './FieldFrame';
import { Icon, type IconName } from './Icon';
import { Text } from './Text';
import { Touchable } from './Touchable';

interface SelectFieldProps {
  label: string;
  value: string | undefined;
  onPress(): void;
  placeholder?: string;
  error?: string;
  icon?: IconName;
}

/** A field that shows a choice; `onPress` opens the sheet that changes it. */
export function SelectField({
  label,
  value,
  onPress,
  placeholder,
  error,
  icon = 'chevronDown',
}: SelectFieldProps): ReactElement {
  return (
    <Touchable onPress={() => onPress()}>
      <FieldFrame label={label} error={error} trailing={<Icon name={icon} size={20} />}>
        <Text variant="bodyLarge" color={value ? 'text' : 'secondaryText'} numberOfLines={1}>
          {value ?? placeholder}
        </Text>
      </FieldFrame>
    </Touchable>
  );
}
