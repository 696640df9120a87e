import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { Text } from '../../../shared/ui';
import { MAX_GRID_FONT_SCALE } from '../hooks/useHourHeight';

const MAX_COMPACT_LINE_COUNT = 3;

interface Props {
  title: string;
  lineCount: number;
}

/** One word per line, because wrapping would break words that are wider than the column. */
export function CompactBlockText({ title, lineCount }: Props): ReactElement[] {
  const words = title.trim().split(/\s+/);
  const lastLineIndex = Math.min(lineCount, MAX_COMPACT_LINE_COUNT) - 1;
  const lines = [
    ...words.slice(0, lastLineIndex),
    words.slice(lastLineIndex).join(' '),
  ];
  return lines.filter(Boolean).map((line, index) => (
    <Text
      key={index}
      variant="badge"
      numberOfLines={1}
      maxFontSizeMultiplier={MAX_GRID_FONT_SCALE}
      style={styles.compactTitle}
    >
      {line}
    </Text>
  ));
}

export function BlockText({
  title,
  details,
  lineCount,
}: Props & { details: string }): ReactElement {
  const detailLineCount = Math.floor(lineCount / 2);
  return (
    <>
      <Text
        variant="label"
        numberOfLines={lineCount - detailLineCount}
        maxFontSizeMultiplier={MAX_GRID_FONT_SCALE}
        style={styles.title}
      >
        {title}
      </Text>
      {detailLineCount > 0 && (
        <Text
          variant="secondary"
          color="textMuted"
          numberOfLines={detailLineCount}
          maxFontSizeMultiplier={MAX_GRID_FONT_SCALE}
          style={styles.details}
        >
          {details}
        </Text>
      )}
    </>
  );
}

const styles = StyleSheet.create({
  title: { fontWeight: '700' },
  compactTitle: { fontSize: 10, fontWeight: '600', letterSpacing: -0.2 },
  details: { fontSize: 12, lineHeight: 16 },
});
