import { Group, Text } from '@mantine/core';
import type { ReactElement } from 'react';
import type { Schemas } from '../../../src/shared/api';
import { Avatar } from '../../shared/ui/Avatar';

const MAX_AVATAR_COUNT = 3;

export function AssigneeAvatars({
  assignees,
}: {
  assignees: Schemas['Assignee'][];
}): ReactElement {
  const otherNames = assignees
    .slice(MAX_AVATAR_COUNT)
    .map(({ displayName }) => displayName);
  return (
    <Group gap={4} wrap="nowrap">
      {assignees.slice(0, MAX_AVATAR_COUNT).map(({ id, displayName }) => (
        <Avatar key={id} name={displayName} isLabelled />
      ))}
      {otherNames.length > 0 && (
        <Text
          span
          role="img"
          aria-label={otherNames.join(', ')}
          title={otherNames.join(', ')}
          size="xs"
          c="dimmed"
          fw={700}
        >
          +{otherNames.length}
        </Text>
      )}
    </Group>
  );
}
