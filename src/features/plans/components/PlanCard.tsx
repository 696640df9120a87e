import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { useApi, type Schemas } from '../../../shared/api';
import { createStylesHook, radii, spacing } from '../../../shared/theme';
import { Icon, Text, Touchable } from '../../../shared/ui';
import { getPlanThumbnailUrl } from '../api/plans';
import { toPlanSource } from '../planSource';
import { PlanImage } from './PlanImage';

export function PlanCard({ plan }: { plan: Schemas['Plan'] }): ReactElement {
  const { t } = useTranslation();
  const styles = useStyles();
  const api = useApi();
  const navigation = useNavigation();
  const source = toPlanSource(api, plan);
  const warning = source
    ? plan.needsPinCheck && t('plans.pinCheck.short')
    : t(`plans.${plan.isMissing ? 'missing' : 'unreadable'}.short`);
  return (
    <Touchable
      onPress={() => navigation.navigate('Plan', { planId: plan.id })}
      style={styles.card}
    >
      <View aria-hidden style={styles.image}>
        {source ? (
          <PlanImage
            image={{ ...source.image, uri: getPlanThumbnailUrl(api, plan) }}
          />
        ) : (
          <Icon name="imageBroken" color="textMuted" />
        )}
      </View>
      <View style={styles.texts}>
        <Text variant="rowTitle" numberOfLines={2}>
          {plan.name}
        </Text>
        <Text variant="secondary" color={warning ? 'warning' : 'textMuted'}>
          {warning || t('plans.openCount', { count: plan.openCount })}
        </Text>
      </View>
    </Touchable>
  );
}

const useStyles = createStylesHook(({ colors }) => ({
  card: {
    flexGrow: 1,
    overflow: 'hidden',
    backgroundColor: colors.surface,
    borderWidth: 1,
    borderColor: colors.border,
    borderRadius: radii.lg,
    borderCurve: 'continuous',
  },
  image: {
    aspectRatio: 1.7,
    alignItems: 'center',
    justifyContent: 'center',
    backgroundColor: colors.surfaceAlt,
  },
  texts: {
    padding: spacing.md,
    paddingTop: spacing.sm,
    borderTopWidth: 1,
    borderTopColor: colors.border,
  },
}));
