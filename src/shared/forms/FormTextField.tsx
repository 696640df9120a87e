import type { ReactElement } from 'react';
import {
  useController,
  type Control,
  type FieldPathByValue,
  type FieldValues,
} from 'react-hook-form';
import type { TextInputProps } from 'react-native';
import { PasswordField, TextField } from '../ui';

interface Props<Values extends FieldValues> extends TextInputProps {
  control: Control<Values>;
  name: FieldPathByValue<Values, string>;
  label: string;
  hint?: string;
  isPassword?: boolean;
  /** States the field's rule when the form or the server rejects the value. Defaults to the error's own message. */
  invalidMessage?: string;
}

export function FormTextField<Values extends FieldValues>({
  control,
  name,
  isPassword,
  invalidMessage,
  ...fieldProps
}: Props<Values>): ReactElement {
  const { field, fieldState } = useController({ control, name });
  const Input = isPassword ? PasswordField : TextField;
  return (
    <Input
      {...fieldProps}
      ref={field.ref}
      value={field.value}
      onChangeText={field.onChange}
      onBlur={field.onBlur}
      error={fieldState.error && (invalidMessage ?? fieldState.error.message)}
    />
  );
}
