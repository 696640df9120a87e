import { useNavigation } from '@react-navigation/native';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { joinDetails } from '../../../shared/format';
import {
  Avatar,
  Divider,
  EmptyState,
  ListRow,
  NoResultsState,
  PagedList,
  Screen,
  SearchField,
  SkeletonRows,
} from '../../../shared/ui';
import { useClientList } from '../api/clients';

const AVATAR_SIZE = 40;

export function ClientsScreen(): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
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
        renderItem={client => (
          <ListRow
            title={client.name}
            subtitle={joinDetails(
              t('clients.projectCount', { count: client.projectCount }),
              client.address,
            )}
            leading={<Avatar name={client.name} size={AVATAR_SIZE} />}
            onPress={() =>
              navigation.navigate('Client', { clientId: client.id })
            }
          />
        )}
        skeleton={
          <SkeletonRows rowCount={10} leadingSize={AVATAR_SIZE} hasAvatars />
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
