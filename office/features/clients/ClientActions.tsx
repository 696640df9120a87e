import { Button, Menu, Text } from '@mantine/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useDeleteClient } from '../../../src/features/clients/api/clientWrites';
import type { Schemas } from '../../../src/shared/api';
import { ActionMenu } from '../../shared/ui/ActionMenu';
import { Icon } from '../../shared/ui/Icon';
import { useRecordDeletion } from '../../shared/useRecordDeletion';

export function ClientActions({
  client,
  onEdit,
}: {
  client: Schemas['Client'];
  onEdit(): void;
}): ReactElement {
  const { t } = useTranslation();
  const deleteMutation = useDeleteClient();
  const deleteRecord = useRecordDeletion(deleteMutation);
  const hasProjects = client.projectCount > 0;

  function deleteClient(): Promise<void> {
    return deleteRecord({
      id: client.id,
      question: {
        title: t('office.clients.deletion.title'),
        message: t('office.clients.deletion.message', { name: client.name }),
      },
      successMessage: t('office.clients.deletion.done'),
      listPath: '/clients',
    });
  }

  return (
    <>
      <Button
        variant="default"
        leftSection={<Icon name="edit" size={18} />}
        onClick={onEdit}
      >
        {t('office.shell.edit')}
      </Button>
      <ActionMenu
        label={t('office.shell.actions')}
        variant="default"
        size={36}
        loading={deleteMutation.isPending}
        width={260}
      >
        <Menu.Item
          color="danger"
          disabled={hasProjects}
          leftSection={<Icon name="delete" size={18} />}
          onClick={deleteClient}
        >
          {t('common.delete')}
        </Menu.Item>
        {hasProjects && (
          <Text size="xs" c="dimmed" px="sm" pb="sm">
            {t('office.clients.deletion.onlyIfUnused')}
          </Text>
        )}
      </ActionMenu>
    </>
  );
}
