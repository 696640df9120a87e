import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, StyleSheet } from 'react-native';
import {
  MIN_TOUCH_SIZE,
  overlayColors,
  radii,
  spacing,
} from '../../../shared/theme';
import { Text, Touchable } from '../../../shared/ui';

interface Props {
  caption: string;
  isExpanded: boolean;
  onToggle(): void;
}

/** The caption over a photo. Collapsed, it leaves a button that expands it again. */
export function PhotoCaption({
  caption,
  isExpanded,
  onToggle,
}: Props): ReactElement {
  const { t } = useTranslation();
  if (!isExpanded) {
    return (
      <Touchable
        aria-expanded={false}
        onPress={() => onToggle()}
        style={styles.collapsed}
      >
        <Text variant="label" style={styles.text}>
          {t('files.preview.showCaption')}
        </Text>
      </Touchable>
    );
  }
  return (
    <ScrollView style={styles.expanded}>
      <Touchable
        aria-expanded
        onPress={() => onToggle()}
        style={styles.content}
      >
        <Text style={styles.text}>{caption}</Text>
      </Touchable>
    </ScrollView>
  );
}

const overlay = {
  position: 'absolute',
  backgroundColor: overlayColors.scrim,
} as const;

const styles = StyleSheet.create({
  collapsed: {
    ...overlay,
    left: spacing.md,
    bottom: spacing.md,
    minHeight: MIN_TOUCH_SIZE,
    justifyContent: 'center',
    paddingHorizontal: spacing.lg,
    borderWidth: StyleSheet.hairlineWidth,
    borderColor: overlayColors.text,
    borderRadius: radii.full,
  },
  expanded: { ...overlay, bottom: 0, width: '100%', maxHeight: '35%' },
  content: { paddingHorizontal: spacing.lg, paddingVertical: spacing.md },
  text: { color: overlayColors.text },
});
