import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import {
  createStylesHook,
  markupColors,
  MIN_TOUCH_SIZE,
  radii,
  spacing,
  type MarkupColorName,
} from '../../../shared/theme';
import {
  Icon,
  IconButton,
  Touchable,
  useBottomInset,
} from '../../../shared/ui';
import { MARKUP_TOOLS, type MarkupTool } from '../shapes';

const COLOR_NAMES = Object.keys(markupColors) as MarkupColorName[];

interface Props {
  tool: MarkupTool;
  colorName: MarkupColorName;
  canUndo: boolean;
  onToolChange(tool: MarkupTool): void;
  onColorChange(colorName: MarkupColorName): void;
  onUndo(): void;
}

export function MarkupToolbar({
  tool,
  colorName,
  canUndo,
  onToolChange,
  onColorChange,
  onUndo,
}: Props): ReactElement {
  const { t } = useTranslation();
  const styles = useStyles();
  const paddingBottom = useBottomInset() + spacing.md;
  return (
    <View style={[styles.toolbar, { paddingBottom }]}>
      <View
        role="radiogroup"
        aria-label={t('markup.tool')}
        style={styles.group}
      >
        {MARKUP_TOOLS.map(option => (
          <Touchable
            key={option}
            role="radio"
            aria-checked={option === tool}
            aria-label={t(`markup.tools.${option}`)}
            onPress={() => onToolChange(option)}
            style={[styles.option, option === tool && styles.selectedTool]}
          >
            <Icon
              name={option === 'ellipse' ? 'circle' : option}
              color={option === tool ? 'background' : 'text'}
            />
          </Touchable>
        ))}
      </View>
      <View
        role="radiogroup"
        aria-label={t('markup.color')}
        style={styles.group}
      >
        {COLOR_NAMES.map(option => (
          <Touchable
            key={option}
            role="radio"
            aria-checked={option === colorName}
            aria-label={t(`markup.colors.${option}`)}
            onPress={() => onColorChange(option)}
            style={styles.option}
          >
            <View
              style={[styles.ring, option === colorName && styles.selectedRing]}
            >
              <View
                style={[
                  styles.swatch,
                  { backgroundColor: markupColors[option] },
                ]}
              />
            </View>
          </Touchable>
        ))}
      </View>
      <IconButton
        icon="undo"
        label={t('markup.undo')}
        isDisabled={!canUndo}
        isRepeatable
        onPress={onUndo}
      />
    </View>
  );
}

const useStyles = createStylesHook(({ colors }) => ({
  toolbar: {
    flexDirection: 'row',
    justifyContent: 'space-evenly',
    paddingTop: spacing.md,
  },
  group: { flexDirection: 'row' },
  option: {
    width: MIN_TOUCH_SIZE,
    height: MIN_TOUCH_SIZE,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radii.full,
  },
  selectedTool: { backgroundColor: colors.text },
  ring: {
    padding: 2,
    borderWidth: 2,
    borderColor: 'transparent',
    borderRadius: radii.full,
  },
  selectedRing: { borderColor: colors.text },
  swatch: { width: 26, height: 26, borderRadius: radii.full },
}));
