import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { Schemas } from '../../../shared/api';
import { joinDetails } from '../../../shared/format';
import { Avatar, ListRow } from '../../../shared/ui';

export const CLIENT_AVATAR_SIZE = 40;

export function ClientRow({
  client,
}: {
  client: Schemas['Client'];
}): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  return (
    <ListRow
      title={client.name}
      subtitle={joinDetails(
        t('clients.projectCount', { count: client.projectCount }),
        client.address,
      )}
      leading={<Avatar name={client.name} size={CLIENT_AVATAR_SIZE} />}
      onPress={() => navigation.navigate('Client', { clientId: client.id })}
    />
  );
}
