import { Anchor, Paper } from '@mantine/core';
import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import {
  findEmailAddresses,
  hasUnmatchedText,
} from '../../../src/features/clients/contacts';
import { listTaxIds } from '../../../src/features/clients/taxId';
import type { Schemas } from '../../../src/shared/api';
import styles from './ClientDetails.module.css';

/** A field that says more than its addresses is shown as it is. */
function renderEmails(field: string): ReactNode {
  const addresses = findEmailAddresses(field);
  return hasUnmatchedText(field, addresses)
    ? field
    : addresses.map(({ text, url }, index) => (
        <div key={index}>
          <Anchor href={url}>{text}</Anchor>
        </div>
      ));
}

export function ClientDetails({
  client,
}: {
  client: Schemas['Client'];
}): ReactElement {
  const { t } = useTranslation();
  const taxIds = listTaxIds(client).map(({ kind, value }) => ({
    label: t(`office.clients.taxIdKinds.${kind}`),
    value,
  }));
  const details = [
    ...(taxIds.length > 0
      ? taxIds
      : [{ label: t('office.clients.taxIds'), value: undefined }]),
    {
      label: t('clients.email'),
      value: client.email && renderEmails(client.email),
    },
    { label: t('office.clients.fields.phone'), value: client.phone },
    { label: t('projectDetail.address'), value: client.address },
  ];
  return (
    <Paper component="dl" withBorder p={20} className={styles.details}>
      {details.map(({ label, value }) => (
        <div key={label}>
          <dt>{label}</dt>
          <dd>{value || '–'}</dd>
        </div>
      ))}
    </Paper>
  );
}
