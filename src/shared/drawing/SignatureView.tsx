import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { useTheme } from '../theme';
import { PolylineOverlay } from './PolylineOverlay';
import { SIGNATURE_ASPECT_RATIO, type Polyline } from './polylines';

interface Props {
  value: Polyline[];
  width?: number;
}

export function SignatureView({ value, width = 120 }: Props): ReactElement {
  const { t } = useTranslation();
  const { colors } = useTheme();
  return (
    <View
      accessible
      role="img"
      aria-label={t('markup.signature.signed')}
      style={{ width, height: width / SIGNATURE_ASPECT_RATIO }}
    >
      <PolylineOverlay
        polylines={value}
        aspectRatio={SIGNATURE_ASPECT_RATIO}
        defaultColor={colors.text}
        fixedStrokeWidth={1.25}
      />
    </View>
  );
}
