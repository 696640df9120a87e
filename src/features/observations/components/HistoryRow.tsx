import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { joinDetails, useFormatters } from '../../../shared/format';
import { spacing } from '../../../shared/theme';
import { Avatar, IconTile, Text, Touchable } from '../../../shared/ui';
import type { HistoryItem } from '../observationHistory';
import { AttachedPhoto } from './AttachedPhoto';

interface Props {
  item: HistoryItem;
  /** Stands above the photos. */
  photoLabel?: string;
}

export function HistoryRow({ item, photoLabel }: Props): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { formatShortDate } = useFormatters();
  const { authorName, photos, siteVisitId, siteVisitNumber } = item;
  return (
    <View style={styles.row}>
      {authorName ? (
        <Avatar name={authorName} />
      ) : (
        <IconTile icon="observation" tone="textMuted" />
      )}
      <View style={styles.content}>
        <View>
          <Text variant="rowTitle">
            {t(`observations.history.${item.event}`)}
          </Text>
          <Text variant="secondary" color="textMuted">
            {joinDetails(authorName, formatShortDate(item.recordedAt))}
          </Text>
        </View>
        {item.text ? <Text selectable>{item.text}</Text> : null}
        {photos.length > 0 && photoLabel ? (
          <Text variant="label" color="textMuted">
            {photoLabel}
          </Text>
        ) : null}
        {photos.length > 0 && (
          <View style={styles.photos}>
            {photos.map((photo, index) =>
              photo.isMissing ? (
                <View key={photo.fileId} style={styles.photo}>
                  <AttachedPhoto photo={photo} />
                </View>
              ) : (
                <Touchable
                  key={photo.fileId}
                  aria-label={t('observations.photos.open', {
                    number: index + 1,
                  })}
                  onPress={() =>
                    navigation.navigate('FilePreview', {
                      fileId: photo.fileId,
                      placeholder: {
                        id: photo.fileId,
                        contentVersion: photo.contentVersion!,
                      },
                    })
                  }
                  style={styles.photo}
                >
                  <AttachedPhoto photo={photo} />
                </Touchable>
              ),
            )}
          </View>
        )}
        {siteVisitId && (
          <Touchable
            hitSlop={spacing.md}
            onPress={() => navigation.navigate('Minutes', { siteVisitId })}
            style={styles.link}
          >
            <Text variant="label" color="accent">
              {t('site.visits.number', { number: siteVisitNumber })}
            </Text>
          </Touchable>
        )}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  row: {
    flexDirection: 'row',
    gap: spacing.md,
    paddingHorizontal: spacing.lg,
    paddingVertical: spacing.md,
  },
  content: { flex: 1, gap: spacing.sm },
  photos: { flexDirection: 'row', flexWrap: 'wrap', gap: 6 },
  photo: { width: 84, height: 84 },
  link: { alignSelf: 'flex-start', paddingVertical: spacing.xs },
});
