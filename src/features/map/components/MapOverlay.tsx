import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import {
  createStylesHook,
  FLOATING_SHADOW,
  radii,
  spacing,
} from '../../../shared/theme';
import { Button, Card, Icon, IconButton, Text } from '../../../shared/ui';

interface Props {
  notice: string | undefined;
  card: ReactElement | undefined;
  isLocating: boolean;
  onNearMe(): void;
  onCloseCard(): void;
}

/** The controls above the map. Touches between them reach the map. */
export function MapOverlay({
  notice,
  card,
  isLocating,
  onNearMe,
  onCloseCard,
}: Props): ReactElement {
  const { t } = useTranslation();
  const styles = useStyles();
  return (
    <View style={styles.overlay}>
      {notice ? (
        <View style={styles.notice}>
          <Icon name="locationOff" size={16} color="textMuted" />
          <Text variant="secondary" color="textMuted" style={styles.noticeText}>
            {notice}
          </Text>
        </View>
      ) : null}
      <View style={styles.buttons}>
        {card && (
          <Card style={[styles.closeButton, styles.floating]}>
            <IconButton
              icon="close"
              size={20}
              label={t('common.close')}
              onPress={onCloseCard}
            />
          </Card>
        )}
        <Button
          variant="secondary"
          icon="nearMe"
          iconColor="accent"
          style={styles.floating}
          label={t('map.nearMe')}
          isLoading={isLocating}
          onPress={onNearMe}
        />
      </View>
      {card && <Card style={styles.floating}>{card}</Card>}
    </View>
  );
}

const useStyles = createStylesHook(({ colors }) => ({
  overlay: {
    ...StyleSheet.absoluteFill,
    gap: spacing.sm,
    padding: spacing.lg,
    // Leaves the map provider's logo and legal link visible.
    paddingBottom: spacing.xxl,
    pointerEvents: 'box-none',
  },
  notice: {
    maxWidth: '100%',
    alignSelf: 'center',
    flexDirection: 'row',
    alignItems: 'center',
    gap: 6,
    paddingHorizontal: spacing.md,
    paddingVertical: 6,
    backgroundColor: colors.surface,
    borderWidth: 1,
    borderColor: colors.border,
    borderRadius: radii.full,
  },
  noticeText: { flexShrink: 1 },
  buttons: {
    alignSelf: 'flex-end',
    flexDirection: 'row',
    gap: spacing.sm,
    marginTop: 'auto',
  },
  floating: { boxShadow: FLOATING_SHADOW },
  closeButton: {
    width: 48,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radii.md,
  },
}));
