import type { ReactElement } from 'react';
import { TextField, type TextFieldProps } from './TextField';

/** Its label shows as its placeholder. The keyboard corrects nothing, since people search for names. */
export function SearchField(props: TextFieldProps): ReactElement {
  return (
    <TextField hideLabel placeholder={props.label} icon="search-outline" autoCorrect={false} {...props} />
  );
}
