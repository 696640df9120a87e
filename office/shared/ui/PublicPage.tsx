import { Group, Paper, Stack, Text, Title } from '@mantine/core';
import type { ReactElement, ReactNode } from 'react';
import { Logo } from './Logo';
import { PageTitle } from './PageTitle';

interface Props {
  title: string;
  message?: string;
  children?: ReactNode;
}

/** The centred card of a page that needs no session. */
export function PublicPage({ title, message, children }: Props): ReactElement {
  return (
    <Stack
      component="main"
      mih="100vh"
      justify="center"
      align="center"
      p="xl"
      gap="xl"
    >
      <PageTitle title={title} />
      <Group gap="md">
        <Logo size={40} />
        <Text fz={26} fw={800}>
          Squadra
        </Text>
      </Group>
      <Paper withBorder p="xxl" w="100%" maw={400}>
        <Stack gap="lg">
          <Stack gap="xs">
            <Title>{title}</Title>
            {message && <Text c="dimmed">{message}</Text>}
          </Stack>
          {children}
        </Stack>
      </Paper>
    </Stack>
  );
}
