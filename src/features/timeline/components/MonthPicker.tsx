import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { FlatList, StyleSheet } from 'react-native';
import { useFormatters } from '../../../shared/format';
import { MIN_TOUCH_SIZE, spacing } from '../../../shared/theme';
import {
  Divider,
  Icon,
  ListRow,
  Sheet,
  Text,
  Touchable,
} from '../../../shared/ui';
import { useIsNarrowLayout } from '../../../shared/useIsNarrowLayout';
import type { PhotoMonth } from '../photoMonths';

interface Props {
  months: PhotoMonth[];
  currentMonth: string;
  onSelect(month: string): void;
}

/** Names the month in view, and opens the list of the months that have photos. */
export function MonthPicker({
  months,
  currentMonth,
  onSelect,
}: Props): ReactElement {
  const { t } = useTranslation();
  const { formatMonth, formatPattern } = useFormatters();
  const isNarrow = useIsNarrowLayout();
  const [isOpen, setIsOpen] = useState(false);
  return (
    <>
      <Touchable
        aria-label={`${formatMonth(currentMonth)}, ${t('timeline.goToMonth')}`}
        onPress={() => setIsOpen(true)}
        style={styles.button}
      >
        <Text
          variant="header"
          numberOfLines={1}
          maxFontSizeMultiplier={1.3}
          style={styles.label}
        >
          {isNarrow
            ? formatPattern(currentMonth, 'LLL yyyy')
            : formatMonth(currentMonth)}
        </Text>
        <Icon name="chevronDown" color="accent" />
      </Touchable>
      <Sheet
        isVisible={isOpen}
        title={t('timeline.goToMonth')}
        onClose={() => setIsOpen(false)}
      >
        {/* Unlike FlashList, FlatList takes the height of a short list. */}
        <FlatList
          role="radiogroup"
          data={months}
          keyExtractor={({ month }) => month}
          initialNumToRender={20}
          renderItem={({ item: { month, photoCount } }) => (
            <ListRow
              title={formatMonth(month)}
              titleColor={month === currentMonth ? 'accent' : 'text'}
              leading={
                <Icon
                  name={month === currentMonth ? 'checkCircleFilled' : 'circle'}
                  size={20}
                  color={month === currentMonth ? 'accent' : 'textMuted'}
                />
              }
              trailing={
                <Text variant="secondary" color="textMuted" isTabular>
                  {t('files.photoCount', { count: photoCount })}
                </Text>
              }
              showsChevron={false}
              accessibility={{
                role: 'radio',
                'aria-checked': month === currentMonth,
              }}
              onPress={() => {
                setIsOpen(false);
                onSelect(month);
              }}
            />
          )}
          ItemSeparatorComponent={Divider}
          ListFooterComponent={Divider}
        />
      </Sheet>
    </>
  );
}

const styles = StyleSheet.create({
  button: {
    flexShrink: 1,
    minHeight: MIN_TOUCH_SIZE,
    flexDirection: 'row',
    alignItems: 'center',
    gap: spacing.xs,
    paddingHorizontal: spacing.lg,
  },
  label: { flexShrink: 1 },
});
