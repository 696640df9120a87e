import { FlashList } from '@shopify/flash-list';
import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { spacing } from '../../../shared/theme';
import { Section, useBottomInset } from '../../../shared/ui';
import { CardSegment } from '../../uploads/components/CardSegment';

interface Props {
  header: ReactNode;
  /** A section without rows is left out. Each row needs a unique `key`. */
  sections: { title: string; rows: ReactElement[] }[];
  footer: ReactNode;
}

/** Titled cards whose rows are virtualized, because a visit can have hundreds with photos. */
export function CardSectionList({
  header,
  sections,
  footer,
}: Props): ReactElement {
  const paddingBottom = useBottomInset() + spacing.lg;
  const items = sections.flatMap(({ title, rows }) =>
    rows.map((row, index) => ({
      row,
      title: index === 0 ? title : undefined,
      isLast: index === rows.length - 1,
    })),
  );
  return (
    <FlashList
      data={items}
      keyExtractor={({ row }) => row.key!}
      renderItem={({ item: { row, title, isLast } }) => (
        <>
          {title !== undefined && (
            <Section title={title} style={styles.heading} />
          )}
          <CardSegment startsCard={title !== undefined} endsCard={isLast}>
            {row}
          </CardSegment>
        </>
      )}
      ListHeaderComponent={
        <View style={[styles.block, styles.header]}>{header}</View>
      }
      ListFooterComponent={<View style={styles.block}>{footer}</View>}
      maintainVisibleContentPosition={{ disabled: true }}
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={{ paddingBottom }}
    />
  );
}

const styles = StyleSheet.create({
  block: { gap: spacing.md, paddingHorizontal: spacing.lg },
  header: { paddingTop: spacing.lg, paddingBottom: spacing.sm },
  heading: { paddingHorizontal: spacing.lg, paddingVertical: spacing.sm },
});
