import { Group, Paper, Stack, Text, Title } from '@mantine/core';
import { useId, type ReactElement, type ReactNode } from 'react';

interface Props {
  title: string;
  description?: string;
  actions?: ReactNode;
  children: ReactNode;
}

/** A titled card, for a group of fields or details. */
export function Section({
  title,
  description,
  actions,
  children,
}: Props): ReactElement {
  const titleId = useId();
  return (
    <Paper component="section" aria-labelledby={titleId} withBorder p={20}>
      <Stack gap="lg">
        <Group justify="space-between" wrap="nowrap">
          <Stack gap={2} miw={0}>
            <Title id={titleId} order={2} size="h3">
              {title}
            </Title>
            {description && (
              <Text size="xs" c="dimmed">
                {description}
              </Text>
            )}
          </Stack>
          {actions}
        </Group>
        {children}
      </Stack>
    </Paper>
  );
}
