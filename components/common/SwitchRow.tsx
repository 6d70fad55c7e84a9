import type { ReactElement } from 'react';
import { Pressable } from 'react-native';
import { Switch } from 'react-native-paper';

import { COLORS } from '@/constants/theme';

import type { IconName } from './Icon';
import { ListRow } from './ListRow';

interface SwitchRowProps {
  icon: IconName;
  title: string;
  subtitle: string;
  value: boolean;
  isDisabled?: boolean;
  onChange(value: boolean): void;
}

export function SwitchRow({
  value,
  isDisabled = false,
  onChange,
  ...rowProps
}: SwitchRowProps): ReactElement {
  return (
    // The switch alone is smaller than a touch target. A screen reader still operates the switch.
    <Pressable
      accessible={false}
      tabIndex={-1}
      onPress={isDisabled ? undefined : () => onChange(!value)}
    >
      <ListRow
        {...rowProps}
        trailing={
          <Switch
            accessibilityLabel={rowProps.title}
            color={COLORS.primary}
            value={value}
            disabled={isDisabled}
            onValueChange={onChange}
          />
        }
      />
    </Pressable>
  );
}
