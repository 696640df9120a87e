import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import {
  limitPointCount,
  MAX_POLYLINE_COUNT,
} from '../../../shared/drawing/polylineLimits';
import type { Polyline } from '../../../shared/drawing/polylines';
import {
  markupColors,
  spacing,
  type MarkupColorName,
} from '../../../shared/theme';
import {
  DarkThemeScope,
  InlineMessage,
  Screen,
  TextButton,
} from '../../../shared/ui';
import type { MarkupTool } from '../shapes';
import { MarkupCanvas, type ImageSource } from './MarkupCanvas';
import { MarkupToolbar } from './MarkupToolbar';

interface Props {
  sources: ImageSource[];
  markup: Polyline[];
  isSaving?: boolean;
  errorMessage?: string;
  /** Called after each stroke and each Undo. */
  onChange(markup: Polyline[]): void;
  onCancel(): void;
  onDone(): void;
}

/** A whole screen for drawing on a photo. Undo removes the last polyline, also one of an earlier edit. */
export function MarkupEditor({
  sources,
  markup,
  isSaving,
  errorMessage,
  onChange,
  onCancel,
  onDone,
}: Props): ReactElement {
  const { t } = useTranslation();
  const [tool, setTool] = useState<MarkupTool>('arrow');
  const [colorName, setColorName] = useState<MarkupColorName>('red');
  const isFull = markup.length >= MAX_POLYLINE_COUNT;
  const message = errorMessage ?? (isFull ? t('markup.full') : undefined);
  return (
    <DarkThemeScope>
      <Screen
        title={t('markup.title')}
        hidesAccessory
        leftAction={
          <TextButton
            label={t('common.cancel')}
            color="text"
            onPress={onCancel}
          />
        }
        rightAction={
          <TextButton
            label={t('common.done')}
            color="text"
            isLoading={isSaving}
            onPress={onDone}
          />
        }
      >
        <MarkupCanvas
          sources={sources}
          markup={markup}
          tool={tool}
          color={markupColors[colorName]}
          isEnabled={!isFull && !isSaving}
          onDraw={polyline => onChange(limitPointCount([...markup, polyline]))}
        />
        {message !== undefined && (
          <View style={styles.message}>
            <InlineMessage message={message} />
          </View>
        )}
        <MarkupToolbar
          tool={tool}
          colorName={colorName}
          canUndo={markup.length > 0 && !isSaving}
          onToolChange={setTool}
          onColorChange={setColorName}
          onUndo={() => onChange(markup.slice(0, -1))}
        />
      </Screen>
    </DarkThemeScope>
  );
}

const styles = StyleSheet.create({
  message: { paddingHorizontal: spacing.lg, paddingTop: spacing.sm },
});
