import type { ReactElement } from 'react';
import { TextField, type TextFieldProps } from './text-field';

export function SearchField(props: TextFieldProps): ReactElement {
  return (
    <TextField
      autoCapitalize="none"
      autoCorrect={false}
      returnKeyType="search"
      maxLength={120}
      {...props}
    />
  );
}
