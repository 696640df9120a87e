import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useClientList } from '../../../src/features/clients/api/clients';
import { joinDetails } from '../../../src/shared/format';
import { RecordPicker, type PickerProps } from '../../shared/ui/RecordPicker';

interface Props extends PickerProps {
  /** Offers a new client with the typed name. */
  onCreate?(name: string): void;
}

/** A client's label is its name. */
export function ClientPicker({ onCreate, ...props }: Props): ReactElement {
  const { t } = useTranslation();
  const [search, setSearch] = useState('');
  return (
    <RecordPicker
      {...props}
      placeholder={t('clients.searchPlaceholder')}
      query={useClientList({ search: search || undefined })}
      search={search}
      onSearch={setSearch}
      getLabel={client => client.name}
      getDetail={client =>
        joinDetails(client.taxId ?? client.vatNumber, client.address)
      }
      creation={
        onCreate && {
          getLabel: name =>
            name
              ? t('office.clients.createNamed', { name })
              : t('office.clients.create'),
          onSelect: onCreate,
        }
      }
    />
  );
}
