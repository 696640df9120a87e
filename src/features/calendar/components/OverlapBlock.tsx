import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { StyleProp, ViewStyle } from 'react-native';
import type { Schemas } from '../../../shared/api';
import { useFormatters } from '../../../shared/format';
import { createStylesHook, radii } from '../../../shared/theme';
import { Text } from '../../../shared/ui';
import { MAX_GRID_FONT_SCALE } from '../hooks/useHourHeight';
import { BlockFrame } from './BlockFrame';
import { CompactBlockText } from './BlockText';

interface Props {
  day: Date;
  appointments: Schemas['Appointment'][];
  height: number;
  style: StyleProp<ViewStyle>;
  onPress(): void;
}

/** Overlapping appointments in a week, whose columns are too narrow to divide: the first title, and a count of the others. */
export function OverlapBlock({
  day,
  appointments,
  ...frameProps
}: Props): ReactElement {
  const { t } = useTranslation();
  const styles = useStyles();
  const { formatPattern } = useFormatters();
  const titles = appointments.map(({ title }) => title);
  const label = [
    t('calendar.appointmentCount', { count: titles.length }),
    formatPattern(day, 'EEEE'),
    ...titles,
  ];
  return (
    <BlockFrame {...frameProps} isCompact label={label.join(', ')}>
      {lineCount => (
        <>
          {lineCount > 1 && (
            <CompactBlockText title={titles[0]!} lineCount={lineCount - 1} />
          )}
          <Text
            variant="badge"
            color="onAccent"
            isTabular
            maxFontSizeMultiplier={MAX_GRID_FONT_SCALE}
            style={styles.count}
          >
            {lineCount > 1 ? `+${titles.length - 1}` : titles.length}
          </Text>
        </>
      )}
    </BlockFrame>
  );
}

const useStyles = createStylesHook(({ colors }) => ({
  count: {
    alignSelf: 'flex-start',
    overflow: 'hidden',
    marginTop: 2,
    paddingHorizontal: 5,
    backgroundColor: colors.accent,
    borderRadius: radii.sm,
  },
}));
