import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import type { Schemas } from '../../../shared/api';
import { radii, spacing } from '../../../shared/theme';
import { Thumbnail, Touchable } from '../../../shared/ui';
import { ButtonRow } from '../../files/components/ButtonRow';

const COLUMN_COUNT = 4;

interface Props {
  projectId: string;
  photos: Schemas['PhotoReference'][];
}

/** A project's newest photos, each of which opens a preview that swipes through all of them, and the buttons of its timeline. */
export function LatestPhotos({ projectId, photos }: Props): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  return (
    <View style={styles.container}>
      <View style={styles.strip}>
        {Array.from({ length: COLUMN_COUNT }, (_, index) => {
          const photo = photos[index];
          return photo ? (
            <Touchable
              key={photo.id}
              aria-label={t('projectDetail.latestPhoto', { number: index + 1 })}
              onPress={() =>
                navigation.navigate('FilePreview', {
                  fileId: photo.id,
                  scope: 'project',
                  placeholder: photo,
                })
              }
              style={styles.cell}
            >
              <Thumbnail
                fileId={photo.id}
                contentVersion={photo.contentVersion}
                style={styles.thumbnail}
              />
            </Touchable>
          ) : (
            <View key={index} style={styles.cell} />
          );
        })}
      </View>
      <ButtonRow
        buttons={[
          {
            icon: 'library',
            label: t('timeline.open'),
            variant: 'secondary',
            isCompact: true,
            onPress: () => navigation.navigate('PhotoTimeline', { projectId }),
          },
          {
            icon: 'report',
            label: t('reports.shortTitle'),
            variant: 'secondary',
            isCompact: true,
            onPress: () =>
              navigation.navigate('PhotoTimeline', {
                projectId,
                startsSelection: true,
              }),
          },
        ]}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  container: { gap: spacing.sm, marginTop: spacing.md },
  strip: { flexDirection: 'row', gap: spacing.xs },
  cell: { flex: 1, aspectRatio: 1 },
  thumbnail: { flex: 1, borderRadius: radii.sm },
});
