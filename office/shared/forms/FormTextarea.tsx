import { Textarea, type TextareaProps } from '@mantine/core';
import type { ReactElement } from 'react';
import { useFieldProps } from './useFieldProps';

export function FormTextarea(
  props: TextareaProps & { name: string },
): ReactElement {
  return <Textarea {...props} {...useFieldProps(props.name)} />;
}
