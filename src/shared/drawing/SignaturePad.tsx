import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { createLazyComponent } from '../createLazyComponent';
import { createStylesHook, radii, spacing } from '../theme';
import { Text, TextButton } from '../ui';
import { MAX_POLYLINE_COUNT } from './polylineLimits';
import { SIGNATURE_ASPECT_RATIO, type Polyline } from './polylines';

const SignatureCanvas = createLazyComponent(
  async () => (await import('./SignatureCanvas')).SignatureCanvas,
);

interface Props {
  value: Polyline[];
  /** Called after each stroke, and with an empty list for Clear. */
  onChange(value: Polyline[]): void;
}

export function SignaturePad({ value, onChange }: Props): ReactElement {
  const { t } = useTranslation();
  const styles = useStyles();
  const isFull = value.length >= MAX_POLYLINE_COUNT;
  return (
    <View>
      <View style={styles.box}>
        <View style={styles.baseline} />
        <SignatureCanvas value={value} onChange={onChange} />
      </View>
      <View style={styles.footer}>
        <Text variant="secondary" color="textMuted" style={styles.hint}>
          {t(`markup.signature.${isFull ? 'full' : 'hint'}`)}
        </Text>
        <TextButton
          label={t('markup.signature.clear')}
          isDisabled={value.length === 0}
          onPress={() => onChange([])}
        />
      </View>
    </View>
  );
}

const useStyles = createStylesHook(({ colors }) => ({
  box: {
    aspectRatio: SIGNATURE_ASPECT_RATIO,
    backgroundColor: colors.surface,
    borderWidth: 1,
    borderColor: colors.border,
    borderRadius: radii.lg,
    borderCurve: 'continuous',
  },
  baseline: {
    position: 'absolute',
    left: spacing.lg,
    right: spacing.lg,
    bottom: '24%',
    height: 1,
    backgroundColor: colors.border,
  },
  footer: {
    flexDirection: 'row',
    alignItems: 'center',
    marginRight: -spacing.md,
  },
  hint: { flex: 1 },
}));
