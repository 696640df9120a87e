import { SimpleGrid, Text } from '@mantine/core';
import { useDebouncedValue } from '@mantine/hooks';
import type { TFunction } from 'i18next';
import { useMemo, type ReactElement } from 'react';
import { useWatch, type Control } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { z } from 'zod';
import {
  useClientCheck,
  useSaveClient,
} from '../../../src/features/clients/api/clientWrites';
import type { Schemas } from '../../../src/shared/api';
import { FormTextInput } from '../../shared/forms/FormTextInput';
import { RecordFormDialog } from '../../shared/forms/RecordFormDialog';
import {
  createOptionalText,
  createRequiredText,
} from '../../shared/forms/textSchemas';
import { useRecordForm } from '../../shared/forms/useRecordForm';
import { useToast } from '../../shared/ui/ToastProvider';
import { DuplicateNotice } from './DuplicateNotice';

// Long enough that a tax ID is not called wrong between two of its characters.
const CHECK_DELAY_MS = 500;

type ClientValues = Record<
  'name' | 'taxId' | 'vatNumber' | 'email' | 'phone' | 'address',
  string
>;

function createClientSchema(
  t: TFunction,
): z.ZodType<ClientValues, ClientValues> {
  return z.object({
    name: createRequiredText(t, 1000),
    taxId: createOptionalText(t, 100),
    vatNumber: createOptionalText(t, 100),
    email: createOptionalText(t, 2000),
    phone: createOptionalText(t, 2000),
    address: createOptionalText(t, 2000),
  });
}

/** Checks the name and the tax IDs once typing pauses. */
function useTypedClientCheck(
  id: string,
  control: Control<ClientValues>,
): Schemas['ClientCheck'] | undefined {
  const [name, taxId, vatNumber] = useWatch({
    control,
    name: ['name', 'taxId', 'vatNumber'],
  });
  const request = useMemo(
    () =>
      name || taxId || vatNumber ? { id, name, taxId, vatNumber } : undefined,
    [id, name, taxId, vatNumber],
  );
  return useClientCheck(useDebouncedValue(request, CHECK_DELAY_MS)[0]).data;
}

interface Props {
  /** Undefined creates a client. */
  client?: Schemas['Client'];
  isDeleted?: boolean;
  suggestedName?: string;
  /** Receives the saved client, or the duplicate that the user chose in place of a new one. */
  onSelect(client: Schemas['ClientReference']): void;
  onClose(): void;
}

export function ClientFormDialog({
  client,
  isDeleted,
  suggestedName = '',
  onSelect,
  onClose,
}: Props): ReactElement {
  const { t } = useTranslation();
  const showToast = useToast();
  const editor = useRecordForm({
    draftName: 'client',
    record: client,
    isDeleted,
    values: {
      name: client?.name ?? suggestedName,
      taxId: client?.taxId ?? '',
      vatNumber: client?.vatNumber ?? '',
      email: client?.email ?? '',
      phone: client?.phone ?? '',
      address: client?.address ?? '',
    },
    schema: createClientSchema(t),
    toInput: values => values,
    saveMutation: useSaveClient(),
    getFieldErrors: ({ code, fieldErrors }) => ({
      ...(code === 'tax_id_in_use' && { taxId: t('errors.tax_id_in_use') }),
      ...(fieldErrors.email && { email: t('office.clients.invalidEmail') }),
    }),
    onSaved(savedClient) {
      showToast({
        message: t(client ? 'office.forms.saved' : 'office.clients.created'),
      });
      onSelect(savedClient);
    },
  });
  const check = useTypedClientCheck(editor.base.id, editor.form.control);
  const duplicates = check?.taxIdOwner
    ? [check.taxIdOwner]
    : (check?.similarClients ?? []);
  const checkDigitWarning = (
    <Text span inherit role="status" c="warning">
      {t('office.clients.wrongCheckDigit')}
    </Text>
  );
  const labels = {
    name: t('office.clients.fields.name'),
    taxId: t('office.clients.taxIdKinds.fiscalCode'),
    vatNumber: t('office.clients.taxIdKinds.vatNumber'),
    email: t('clients.email'),
    phone: t('office.clients.fields.phone'),
    address: t('projectDetail.address'),
  };

  function selectDuplicate(duplicate: Schemas['ClientReference']): void {
    editor.discardChanges();
    onSelect(duplicate);
  }

  return (
    <RecordFormDialog
      title={t(client ? 'office.clients.edit' : 'office.clients.create')}
      editor={editor}
      labels={labels}
      onClose={onClose}
    >
      <FormTextInput
        name="name"
        label={labels.name}
        autoComplete="off"
        data-autofocus
      />
      <SimpleGrid cols={2} spacing="md">
        <FormTextInput
          name="taxId"
          label={labels.taxId}
          autoComplete="off"
          spellCheck={false}
          description={check?.isTaxIdWrong && checkDigitWarning}
        />
        <FormTextInput
          name="vatNumber"
          label={labels.vatNumber}
          autoComplete="off"
          spellCheck={false}
          description={check?.isVatNumberWrong && checkDigitWarning}
        />
        <FormTextInput
          name="email"
          label={labels.email}
          autoComplete="off"
          inputMode="email"
        />
        <FormTextInput
          name="phone"
          label={labels.phone}
          autoComplete="off"
          inputMode="tel"
        />
      </SimpleGrid>
      <FormTextInput name="address" label={labels.address} autoComplete="off" />
      {duplicates.length > 0 && (
        <DuplicateNotice
          clients={duplicates}
          hasSameTaxId={check?.taxIdOwner !== undefined}
          onSelect={client ? undefined : selectDuplicate}
        />
      )}
    </RecordFormDialog>
  );
}
