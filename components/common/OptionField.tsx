import type { ReactElement } from 'react';

import { type Option, OptionSheet } from './OptionSheet';
import { SelectField } from './SelectField';
import { useSheet } from './useSheet';

interface OptionFieldProps<Value> {
  label: string;
  options: Option<Value>[];
  value: Value;
  onChange(value: Value): void;
}

export function OptionField<Value extends string | null>({
  label,
  options,
  value,
  onChange,
}: OptionFieldProps<Value>): ReactElement {
  const [sheet, openSheet] = useSheet();
  return (
    <>
      <SelectField
        label={label}
        value={options.find((option) => option.value === value)?.label}
        onPress={openSheet}
      />
      <OptionSheet {...sheet} title={label} options={options} value={value} onSelect={onChange} />
    </>
  );
}
