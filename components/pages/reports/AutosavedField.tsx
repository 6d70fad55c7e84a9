import type { ReactElement } from 'react';

import { TextField, type TextFieldProps } from '@/components/common/TextField';

import { useAutosave } from './useAutosave';

interface AutosavedFieldProps extends Omit<TextFieldProps, 'value' | 'onChangeText'> {
  initialText: string;
  onSave(trimmedText: string): Promise<void>;
}

export function AutosavedField({
  initialText,
  onSave,
  ...fieldProps
}: AutosavedFieldProps): ReactElement {
  const { value, setValue } = useAutosave(initialText, (text) => onSave(text.trim()));
  return <TextField {...fieldProps} value={value} onChangeText={setValue} />;
}
