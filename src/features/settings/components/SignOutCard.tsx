import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Card, Icon, ListRow } from '../../../shared/ui';
import { useSignOut } from '../hooks/useSignOut';

export function SignOutCard(): ReactElement {
  const { t } = useTranslation();
  const signOut = useSignOut();
  return (
    <Card>
      <ListRow
        title={t('settings.signOut.action')}
        titleColor="danger"
        leading={<Icon name="signOut" size={20} color="danger" />}
        showsChevron={false}
        onPress={signOut}
      />
    </Card>
  );
}
