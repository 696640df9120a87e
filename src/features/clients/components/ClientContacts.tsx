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
import {
  findEmailAddresses,
  findPhoneNumbers,
  hasUnmatchedText,
  type Contact,
} from '../contacts';

interface ContactRowProps {
  icon: IconName;
  text: string;
  onPress?(): void;
}

function ContactRow({ icon, text, onPress }: ContactRowProps): ReactElement {
  return (
    <ListRow
      title={text}
      titleColor={onPress && 'accent'}
      showsFullText
      isSelectable={!onPress}
      leading={<Icon name={icon} size={20} color="textMuted" />}
      showsChevron={false}
      onPress={onPress}
    />
  );
}

/** Returns a row for each of `contacts`, then the whole `field` if it says more. */
function getFieldRows(
  icon: IconName,
  field: string,
  contacts: Contact[],
  onPress: (contact: Contact) => void,
): ContactRowProps[] {
  const rows = contacts.map(contact => ({
    icon,
    text: contact.text,
    onPress: () => onPress(contact),
  }));
  return hasUnmatchedText(field, contacts)
    ? [...rows, { icon: rows.length > 0 ? 'info' : icon, text: field }]
    : rows;
}

export function ClientContacts({
  client: { phone = '', email = '', address },
}: {
  client: Schemas['Client'];
}): ReactElement {
  const { t } = useTranslation();
  const device = useDevice();
  const showToast = useToast();
  const phoneNumbers = findPhoneNumbers(phone);
  const emailAddresses = findEmailAddresses(email);
  const [firstPhoneNumber] = phoneNumbers;
  const [firstEmailAddress] = emailAddresses;

  function startCall({ url }: Contact): void {
    device.openUrl(url).catch(() => showToast(t('clients.noPhoneApp')));
  }

  function composeEmail({ url }: Contact): void {
    device.openUrl(url).catch(() => showToast(t('clients.noEmailApp')));
  }

  const rows: ContactRowProps[] = [
    ...getFieldRows('phone', phone, phoneNumbers, startCall),
    ...getFieldRows('mail', email, emailAddresses, composeEmail),
  ];
  if (address) {
    rows.push({ icon: 'location', text: address });
  }

  return (
    <>
      {(firstPhoneNumber || firstEmailAddress) && (
        <View style={styles.actions}>
          {firstPhoneNumber && (
            <ActionTile
              icon="phone"
              label={t('clients.call')}
              onPress={() => startCall(firstPhoneNumber)}
            />
          )}
          {firstEmailAddress && (
            <ActionTile
              icon="mail"
              label={t('clients.email')}
              onPress={() => composeEmail(firstEmailAddress)}
            />
          )}
        </View>
      )}
      <Section title={t('clients.contacts')}>
        <Card>
          {rows.map((row, index) => (
            <ContactRow key={index} {...row} />
          ))}
          {rows.length === 0 && (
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
