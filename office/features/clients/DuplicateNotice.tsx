import { Anchor, Button, Group, Text } from '@mantine/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Link } from 'react-router';
import type { Schemas } from '../../../src/shared/api';
import { InlineMessage } from '../../shared/ui/InlineMessage';

interface Props {
  clients: Schemas['ClientReference'][];
  /** The client cannot be saved with this tax ID. */
  hasSameTaxId: boolean;
  /** Offers each client in place of the new one. */
  onSelect?(client: Schemas['ClientReference']): void;
}

export function DuplicateNotice({
  clients,
  hasSameTaxId,
  onSelect,
}: Props): ReactElement {
  const { t } = useTranslation();
  return (
    <InlineMessage tone="warning">
      <Text>
        {t(
          hasSameTaxId ? 'office.clients.sameTaxId' : 'office.clients.similar',
        )}
      </Text>
      {clients.map(client => (
        <Group
          key={client.id}
          role="group"
          aria-label={client.name}
          justify="space-between"
          wrap="nowrap"
          mt="xs"
        >
          {/* A new tab leaves the form as it is. */}
          <Anchor
            component={Link}
            to={`/clients/${client.id}`}
            target="_blank"
            c="inherit"
            fw={700}
            underline="always"
            miw={0}
          >
            {client.name}
          </Anchor>
          {onSelect && (
            <Button
              size="xs"
              variant="default"
              flex="none"
              onClick={() => onSelect(client)}
            >
              {t('office.clients.useExisting')}
            </Button>
          )}
        </Group>
      ))}
    </InlineMessage>
  );
}
