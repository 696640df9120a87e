import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import {
  Divider,
  EmptyState,
  NoResultsState,
  PagedList,
  Screen,
  SearchField,
  SkeletonRows,
} from '../../../shared/ui';
import { useClientList } from '../api/clients';
import { CLIENT_AVATAR_SIZE, ClientRow } from '../components/ClientRow';

export function ClientsScreen(): ReactElement {
  const { t } = useTranslation();
  const [search, setSearch] = useState('');
  const query = useClientList({ search: search || undefined });
  return (
    <Screen title={t('clients.title')} leftAction={null}>
      <SearchField
        placeholder={t('clients.searchPlaceholder')}
        isSearching={query.isPlaceholderData}
        onSearch={setSearch}
      />
      <Divider />
      <PagedList
        query={query}
        search={search}
        renderItem={client => <ClientRow client={client} />}
        skeleton={
          <SkeletonRows
            rowCount={10}
            leadingSize={CLIENT_AVATAR_SIZE}
            hasAvatars
          />
        }
        emptyState={
          search ? (
            <NoResultsState search={search} />
          ) : (
            <EmptyState
              icon="people"
              title={t('clients.empty.title')}
              message={t('clients.empty.message')}
            />
          )
        }
      />
    </Screen>
  );
}
