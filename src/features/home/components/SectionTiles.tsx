import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { spacing } from '../../../shared/theme';
import { ActionTile } from '../../../shared/ui';
import { useIsNarrowLayout } from '../../../shared/useIsNarrowLayout';

export function SectionTiles(): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const isSingleRow = !useIsNarrowLayout();
  const pairStyle = [styles.row, isSingleRow && styles.halfRow];
  return (
    <View style={isSingleRow ? styles.row : styles.column}>
      <View style={pairStyle}>
        <ActionTile
          icon="addMedia"
          label={t('common.addMedia')}
          shortLabel={t('home.tiles.addMedia')}
          onPress={() => navigation.navigate('Capture')}
        />
        <ActionTile
          icon="map"
          label={t('home.tiles.map')}
          onPress={() =>
            navigation.navigate('Tabs', {
              screen: 'Projects',
              params: { view: 'map' },
            })
          }
        />
      </View>
      <View style={pairStyle}>
        <ActionTile
          icon="quote"
          label={t('quotes.title')}
          onPress={() => navigation.navigate('Quotes')}
        />
        <ActionTile
          icon="reminders"
          label={t('home.tiles.reminders')}
          onPress={() => navigation.navigate('Reminders')}
        />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', gap: spacing.sm },
  halfRow: { flex: 1 },
  column: { gap: spacing.sm },
});
