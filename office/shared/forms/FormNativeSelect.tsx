import { NativeSelect, type NativeSelectProps } from '@mantine/core';
import type { ReactElement } from 'react';
import { useFieldProps } from './useFieldProps';

export function FormNativeSelect(
  props: NativeSelectProps & { name: string },
): ReactElement {
  return <NativeSelect {...props} {...useFieldProps(props.name)} />;
}
