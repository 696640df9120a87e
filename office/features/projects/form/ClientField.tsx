import { Button } from '@mantine/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useFieldProps } from '../../../shared/forms/useFieldProps';
import { Icon } from '../../../shared/ui/Icon';
import { useSearchParam } from '../../../shared/useSearchParam';
import { ClientFormDialog } from '../../clients/ClientFormDialog';
import { ClientPicker } from '../../clients/ClientPicker';
import { FieldWithButton } from './FieldWithButton';

/** Chooses the form's `client`, or creates one without leaving the form. */
export function ClientField({ label }: { label: string }): ReactElement {
  const { t } = useTranslation();
  const field = useFieldProps('client');
  const [dialog, setDialog] = useSearchParam('dialog', '');
  const [clientName, setClientName] = useSearchParam('clientName', '');

  function openDialog(name: string): void {
    setClientName(name);
    setDialog('client');
  }

  function closeDialog(): void {
    setDialog('');
    setClientName('');
  }

  return (
    <>
      <FieldWithButton
        button={
          <Button
            variant="default"
            leftSection={<Icon name="add" size={18} />}
            onClick={() => openDialog('')}
          >
            {t('office.clients.create')}
          </Button>
        }
      >
        <ClientPicker {...field} label={label} onCreate={openDialog} />
      </FieldWithButton>
      {dialog === 'client' && (
        <ClientFormDialog
          suggestedName={clientName}
          onClose={closeDialog}
          onSelect={({ id, name }) => {
            field.onChange({ id, label: name });
            closeDialog();
          }}
        />
      )}
    </>
  );
}
