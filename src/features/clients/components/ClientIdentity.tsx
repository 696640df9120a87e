import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import type { Schemas } from '../../../shared/api';
import { spacing } from '../../../shared/theme';
import { Avatar, Skeleton, SkeletonBlock, Text } from '../../../shared/ui';
import { listTaxIds } from '../taxId';

const AVATAR_SIZE = 64;

export function ClientIdentity({
  client: { name, taxId, vatNumber },
}: {
  client: Schemas['Client'];
}): ReactElement {
  const { t } = useTranslation();
  return (
    <View style={styles.identity}>
      <Avatar name={name} size={AVATAR_SIZE} />
      <Text role="heading" variant="title" isCentered style={styles.name}>
        {name}
      </Text>
      {listTaxIds({ taxId, vatNumber }).map(({ kind, value }) => (
        <Text
          key={kind}
          variant="secondary"
          color="textMuted"
          isCentered
          selectable
        >
          {t(`clients.taxId.${kind}`, { taxId: value })}
        </Text>
      ))}
    </View>
  );
}

export function ClientSkeleton(): ReactElement {
  return (
    <Skeleton style={styles.skeleton}>
      <SkeletonBlock width={AVATAR_SIZE} height={AVATAR_SIZE} isRound />
      <SkeletonBlock width="55%" height={28} />
      <SkeletonBlock height={68} />
      <SkeletonBlock height={146} />
      <SkeletonBlock height={170} />
    </Skeleton>
  );
}

const styles = StyleSheet.create({
  identity: { alignItems: 'center', gap: 2 },
  name: { marginTop: spacing.sm },
  skeleton: { alignItems: 'center', gap: spacing.lg, padding: spacing.lg },
});
