import { Button, Group } from '@mantine/core';
import type { ReactElement } from 'react';

interface Props<Value> {
  /** The group's accessible name. */
  label: string;
  options: { value: Value; label: string; count?: number }[];
  value: Value;
  onChange(value: Value): void;
}

export function FilterChips<Value extends string>({
  label,
  options,
  value,
  onChange,
}: Props<Value>): ReactElement {
  return (
    <Group role="group" aria-label={label} gap="sm">
      {options.map(option => (
        <Button
          key={option.value}
          aria-pressed={option.value === value}
          variant={option.value === value ? 'filled' : 'default'}
          radius="xl"
          px={14}
          fz={13}
          fw={600}
          onClick={() => onChange(option.value)}
        >
          {option.label} {option.count}
        </Button>
      ))}
    </Group>
  );
}
