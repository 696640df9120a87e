import type { PasswordInputProps } from '@mantine/core';
import type { ReactElement } from 'react';
import { PasswordField } from '../ui/PasswordField';
import { useFieldProps } from './useFieldProps';

export function FormPasswordInput(
  props: PasswordInputProps & { name: string },
): ReactElement {
  return <PasswordField {...props} {...useFieldProps(props.name)} />;
}
