import {
  type Control,
  type FieldPathByValue,
  type FieldValues,
  useController,
} from 'react-hook-form';

/** Ties a field to a form: `<LengthField label="Run" {...useTextControl(control, 'run')} />`. */
export function useTextControl<Values extends FieldValues, Output>(
  control: Control<Values, unknown, Output>,
  name: FieldPathByValue<Values, string>,
) {
  const { field, fieldState } = useController({ control, name });
  const { ref, value, onChange, onBlur } = field;
  const onChangeText: (text: string) => void = onChange;
  return { ref, value, onChangeText, onBlur, error: fieldState.error?.message };
}
