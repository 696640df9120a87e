import { TextInput, type TextInputProps } from '@mantine/core';
import type { ReactElement } from 'react';
import { useFieldProps } from './useFieldProps';

export function FormTextInput(
  props: TextInputProps & { name: string },
): ReactElement {
  return <TextInput {...props} {...useFieldProps(props.name)} />;
}
