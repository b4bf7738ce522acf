import type { Control, FieldPathByValue, FieldValues } from 'react-hook-form';

import { TextField, type TextFieldProps } from './text-field';
import { useTextControl } from './use-text-control';

interface Props<Values extends FieldValues, Output> extends TextFieldProps {
  control: Control<Values, unknown, Output>;
  name: FieldPathByValue<Values, string>;
}

/** A text field whose value and error belong to a form. */
export function FormTextField<Values extends FieldValues, Output>({
  control,
  name,
  ...props
}: Props<Values, Output>) {
  return <TextField {...props} {...useTextControl(control, name)} />;
}
