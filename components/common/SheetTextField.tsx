import { type ReactElement, useState } from 'react';

import { TextField, type TextFieldProps } from './TextField';

/**
 * A field whose `value` is held outside its sheet. That value crosses the sheet's portal one render
 * late, which would reset the native text on each keystroke, so it is read only on mounting.
 */
export function SheetTextField({
  value,
  onChangeText,
  ...fieldProps
}: TextFieldProps): ReactElement {
  const [text, setText] = useState(value);

  function handleChangeText(nextText: string): void {
    setText(nextText);
    onChangeText?.(nextText);
  }

  return <TextField {...fieldProps} value={text} onChangeText={handleChangeText} />;
}
