import { useNavigation } from '@react-navigation/native';
import { isSameDay, setHours } from 'date-fns';
import { minutesInHour } from 'date-fns/constants';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { createStylesHook, radii } from '../../../shared/theme';
import { Touchable } from '../../../shared/ui';
import { useIsNarrowLayout } from '../../../shared/useIsNarrowLayout';
import { useHourHeight } from '../hooks/useHourHeight';
import {
  getMinuteOfDay,
  groupOverlappingBlocks,
  HOURS,
  type TimelineBlock,
} from '../timelineLayout';
import { AppointmentBlock } from './AppointmentBlock';
import { OverlapBlock } from './OverlapBlock';

interface Props {
  day: Date;
  blocks: TimelineBlock[];
  now: Date;
  isCompact: boolean;
  onOpenDay(day: Date): void;
}

/** One day: its free slots, its appointments and, today, the current time. */
export function TimelineColumn({
  day,
  blocks,
  now,
  isCompact,
  onOpenDay,
}: Props): ReactElement {
  const { t } = useTranslation();
  const styles = useStyles();
  const navigation = useNavigation();
  const hourHeight = useHourHeight();
  const minuteHeight = hourHeight / minutesInHour;
  // In more columns than this, full-size text would break inside its words.
  const maxRegularColumnCount = useIsNarrowLayout() ? 2 : 3;

  function renderBlock(block: TimelineBlock): ReactElement {
    return (
      <AppointmentBlock
        key={block.appointment.id}
        appointment={block.appointment}
        day={day}
        height={(block.endMinute - block.startMinute) * minuteHeight}
        isCompact={isCompact || block.columnCount > maxRegularColumnCount}
        style={[
          styles.block,
          {
            top: block.startMinute * minuteHeight,
            left: `${(block.columnIndex / block.columnCount) * 100}%`,
            width: `${100 / block.columnCount}%`,
          },
        ]}
      />
    );
  }

  function renderOverlap(group: TimelineBlock[]): ReactElement {
    const { appointment, startMinute } = group[0]!;
    const endMinute = Math.max(...group.map(block => block.endMinute));
    return (
      <OverlapBlock
        key={appointment.id}
        day={day}
        appointments={group.map(block => block.appointment)}
        height={(endMinute - startMinute) * minuteHeight}
        style={[styles.block, { top: startMinute * minuteHeight }]}
        onPress={() => onOpenDay(day)}
      />
    );
  }

  return (
    <View style={[styles.column, isCompact && styles.compactColumn]}>
      {/* A week's 168 slots would bury its appointments for a screen reader, which has the day's slots instead. */}
      <View aria-hidden={isCompact}>
        {HOURS.map(hour => (
          <Touchable
            key={hour}
            aria-label={
              isCompact ? undefined : t('calendar.addAtHour', { hour })
            }
            tabIndex={isCompact ? -1 : 0}
            feedback="highlight"
            onPress={() =>
              navigation.navigate('Appointment', {
                start: setHours(day, hour).toISOString(),
              })
            }
            style={{ height: hourHeight }}
          />
        ))}
      </View>
      {groupOverlappingBlocks(blocks).flatMap(group =>
        isCompact && group.length > 1
          ? renderOverlap(group)
          : group.map(renderBlock),
      )}
      {isSameDay(day, now) && (
        <View
          style={[styles.nowLine, { top: getMinuteOfDay(now) * minuteHeight }]}
        >
          <View style={styles.nowDot} />
        </View>
      )}
    </View>
  );
}

const useStyles = createStylesHook(({ colors }) => ({
  column: { flex: 1 },
  compactColumn: { borderLeftWidth: 1, borderLeftColor: colors.surfaceAlt },
  block: { position: 'absolute', width: '100%' },
  nowLine: {
    position: 'absolute',
    left: 0,
    right: 0,
    height: 2,
    marginTop: -1,
    justifyContent: 'center',
    backgroundColor: colors.danger,
    pointerEvents: 'none',
  },
  nowDot: {
    width: 8,
    height: 8,
    marginLeft: -4,
    backgroundColor: colors.danger,
    borderRadius: radii.full,
  },
}));
