import { useNavigation } from '@react-navigation/native';
import { isSameDay } from 'date-fns';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import type { Schemas } from '../../../shared/api';
import { joinDetails, useFormatters } from '../../../shared/format';
import { createStylesHook, spacing } from '../../../shared/theme';
import { ListRow, Text } from '../../../shared/ui';

interface Props {
  appointment: Schemas['Appointment'];
  /** The day under which the row is listed, by default that of its start. A start or end on another day shows its date. */
  day?: Date;
}

/** A row for a Card. It opens the appointment. */
export function AppointmentRow({ appointment, day }: Props): ReactElement {
  const styles = useStyles();
  const navigation = useNavigation();
  const { formatTime, formatPattern } = useFormatters();

  function formatBoundary(timestamp: string): string {
    return isSameDay(timestamp, day ?? appointment.start)
      ? formatTime(timestamp)
      : formatPattern(timestamp, 'd MMM');
  }

  return (
    <ListRow
      title={appointment.title}
      subtitle={joinDetails(appointment.projectCode, appointment.place)}
      leading={
        <View style={styles.times}>
          <Text variant="rowTitle" isTabular style={styles.start}>
            {formatBoundary(appointment.start)}
          </Text>
          <Text variant="secondary" color="textMuted" isTabular>
            {formatBoundary(appointment.end)}
          </Text>
        </View>
      }
      onPress={() =>
        navigation.navigate('Appointment', { appointmentId: appointment.id })
      }
    />
  );
}

const useStyles = createStylesHook(({ colors }) => ({
  times: {
    minWidth: 62,
    alignSelf: 'stretch',
    justifyContent: 'center',
    paddingRight: spacing.sm,
    borderRightWidth: 2,
    borderRightColor: colors.accent,
  },
  start: { fontWeight: '700' },
}));
