import { useController, type ControllerRenderProps } from 'react-hook-form';

/** Returns the props that bind a Mantine input to the field `name` of the enclosing form. */
export function useFieldProps(
  name: string,
): ControllerRenderProps & { error: string | undefined } {
  const { field, fieldState } = useController({ name });
  return { ...field, error: fieldState.error?.message };
}
