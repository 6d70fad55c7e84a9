import type { PropsWithChildren, ReactElement } from 'react';
import { View } from 'react-native';

import { RadioRow } from './RadioRow';
import { Sheet, type SheetState } from './Sheet';

export interface Option<Value> {
  value: Value;
  label: string;
  description?: string;
}

interface OptionSheetProps<Value> extends SheetState, PropsWithChildren {
  title: string;
  options: Option<Value>[];
  value: Value | undefined;
  onSelect(value: Value): void;
}

/** A sheet that picks one option and closes. `children` follow the options. */
export function OptionSheet<Value extends string | null>({
  options,
  value,
  onSelect,
  children,
  ...sheetProps
}: OptionSheetProps<Value>): ReactElement {
  return (
    <Sheet {...sheetProps}>
      <View role="radiogroup">
        {options.map((option) => (
          <RadioRow
            key={option.value}
            label={option.label}
            description={option.description}
            isSelected={option.value === value}
            onPress={() => {
              sheetProps.onClose();
              onSelect(option.value);
            }}
          />
        ))}
      </View>
      {children}
    </Sheet>
  );
}
