import { Box, Group } from '@mantine/core';
import type { ReactElement, ReactNode } from 'react';

// Aligns the button with the input, whatever message is below it.
const LABEL_HEIGHT = 24;

export function FieldWithButton({
  button,
  children,
}: {
  button: ReactNode;
  children: ReactNode;
}): ReactElement {
  return (
    <Group align="flex-start" gap="sm" wrap="nowrap">
      <Box flex={1} miw={0}>
        {children}
      </Box>
      {button && <Box mt={LABEL_HEIGHT}>{button}</Box>}
    </Group>
  );
}
