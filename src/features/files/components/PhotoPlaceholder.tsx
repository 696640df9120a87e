import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useApi, type Schemas } from '../../../shared/api';
import { useDevice } from '../../../shared/device';
import { overlayColors } from '../../../shared/theme';
import { getThumbnailUrl } from '../api/previews';

/** Shows a photo's cached thumbnail while its record loads. */
export function PhotoPlaceholder({
  photo,
}: {
  photo: Schemas['PhotoReference'];
}): ReactElement {
  const { t } = useTranslation();
  const api = useApi();
  const { ImageView } = useDevice();
  return (
    <View
      accessible
      role="progressbar"
      aria-label={t('common.loading')}
      style={styles.viewer}
    >
      <ImageView
        uri={getThumbnailUrl(api, photo)}
        headers={api.getAuthorizationHeaders()}
        contentFit="contain"
        style={StyleSheet.absoluteFill}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  viewer: { flex: 1, backgroundColor: overlayColors.background },
});
