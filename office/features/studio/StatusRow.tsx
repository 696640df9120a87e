import { Group, Stack, Text } from '@mantine/core';
import type { ReactElement, ReactNode } from 'react';
import type { Tone } from '../../../src/shared/theme/tokens';
import { Badge } from '../../shared/ui/Badge';

interface Props {
  label: string;
  value: string;
  tone: Tone;
  /** What the value means, or what to do about it. */
  hint?: string | false;
  children?: ReactNode;
}

export function StatusRow({
  label,
  value,
  tone,
  hint,
  children,
}: Props): ReactElement {
  return (
    <Stack role="group" aria-label={label} gap={2}>
      <Group justify="space-between" wrap="nowrap">
        <Text fw={600}>{label}</Text>
        <Badge label={value} tone={tone} />
      </Group>
      {hint && (
        <Text size="xs" c="dimmed">
          {hint}
        </Text>
      )}
      {children}
    </Stack>
  );
}
