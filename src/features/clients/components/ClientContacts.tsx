import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import type { Schemas } from '../../../shared/api';
import { useDevice } from '../../../shared/device';
import { spacing } from '../../../shared/theme';
import {
  ActionTile,
  Card,
  Icon,
  ListRow,
  Section,
  useToast,
  type IconName,
} from '../../../shared/ui';
import { getEmailUrl, getPhoneUrl } from '../contactUrls';

function renderContactRow(
  icon: IconName,
  text: string | undefined,
  onPress?: () => void,
): ReactElement | null {
  return text ? (
    <ListRow
      title={text}
      showsFullText
      leading={<Icon name={icon} size={20} color="textMuted" />}
      showsChevron={false}
      onPress={onPress}
    />
  ) : null;
}

export function ClientContacts({
  client,
}: {
  client: Schemas['Client'];
}): ReactElement {
  const { t } = useTranslation();
  const device = useDevice();
  const showToast = useToast();
  const { phone, email, address } = client;

  function createUrlHandler(
    url: string | undefined,
    failureMessage: string,
  ): (() => void) | undefined {
    return url
      ? () => device.openUrl(url).catch(() => showToast(failureMessage))
      : undefined;
  }
  const startCall = createUrlHandler(
    phone && getPhoneUrl(phone),
    t('clients.noPhoneApp'),
  );
  const composeEmail = createUrlHandler(
    email && getEmailUrl(email),
    t('clients.noEmailApp'),
  );

  return (
    <>
      {(startCall || composeEmail) && (
        <View style={styles.actions}>
          {startCall && (
            <ActionTile
              icon="phone"
              label={t('clients.call')}
              onPress={startCall}
            />
          )}
          {composeEmail && (
            <ActionTile
              icon="mail"
              label={t('clients.email')}
              onPress={composeEmail}
            />
          )}
        </View>
      )}
      <Section title={t('clients.contacts')}>
        <Card>
          {renderContactRow('phone', phone, startCall)}
          {renderContactRow('mail', email, composeEmail)}
          {renderContactRow('location', address)}
          {!phone && !email && !address && (
            <ListRow
              title={t('clients.noContacts.title')}
              subtitle={t('clients.noContacts.message')}
            />
          )}
        </Card>
      </Section>
    </>
  );
}

const styles = StyleSheet.create({
  actions: { flexDirection: 'row', gap: spacing.sm },
});
