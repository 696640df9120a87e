import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View, type ViewStyle } from 'react-native';
import { useApi, type Schemas } from '../../../shared/api';
import { createStylesHook, radii, spacing } from '../../../shared/theme';
import { Icon, Text, Touchable } from '../../../shared/ui';
import { getPlanThumbnailUrl } from '../api/plans';
import { toPlanSource } from '../planSource';
import { PLAN_BACKGROUND_COLOR } from './PinMarker';
import { PlanCardPins } from './PlanCardPins';
import { PlanImage } from './PlanImage';

const IMAGE_ASPECT_RATIO = 1.7;

/** Returns the largest size with the plan's `aspectRatio` that fits the card, so that no pin is cropped. */
function getPlanSize(aspectRatio: number): ViewStyle {
  return aspectRatio > IMAGE_ASPECT_RATIO
    ? { width: '100%', aspectRatio }
    : { height: '100%', aspectRatio };
}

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
      <View aria-hidden style={[styles.image, source && styles.planImage]}>
        {source ? (
          <View style={getPlanSize(source.aspectRatio)}>
            <PlanImage
              image={{ ...source.image, uri: getPlanThumbnailUrl(api, plan) }}
            />
            {plan.openCount > 0 && <PlanCardPins planId={plan.id} />}
          </View>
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
    aspectRatio: IMAGE_ASPECT_RATIO,
    alignItems: 'center',
    justifyContent: 'center',
    backgroundColor: colors.surfaceAlt,
  },
  // The top margin holds the head of a pin on the plan's edge.
  planImage: { paddingTop: spacing.sm, backgroundColor: PLAN_BACKGROUND_COLOR },
  texts: {
    padding: spacing.md,
    paddingTop: spacing.sm,
    borderTopWidth: 1,
    borderTopColor: colors.border,
  },
}));
