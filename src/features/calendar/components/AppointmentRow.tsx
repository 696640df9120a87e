import { useNavigation } from '@react-navigation/native';
import { isSameDay } from 'date-fns';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import type { Schemas } from '../../../shared/api';
import { joinDetails, useFormatters } from '../../../shared/format';
import { createStylesHook, spacing } from '../../../shared/theme';
import { ListRow, Text } from '../../../shared/ui';
import { formatContinuation } from '../appointmentText';

interface Props {
  appointment: Schemas['Appointment'];
  /** The day under which the row is listed, by default that of its start. */
  day?: Date;
}

/** A row for a Card. It opens the appointment. */
export function AppointmentRow({ appointment, day }: Props): ReactElement {
  const styles = useStyles();
  const navigation = useNavigation();
  const { t } = useTranslation();
  const formatters = useFormatters();
  const { start, end } = appointment;
  const continuation =
    day && formatContinuation(appointment, day, t, formatters);
  const [firstLine, secondLine] = continuation ?? [
    formatters.formatTime(start),
    isSameDay(end, start)
      ? formatters.formatTime(end)
      : formatters.formatPattern(end, 'd MMM'),
  ];

  return (
    <ListRow
      title={appointment.title}
      subtitle={joinDetails(appointment.projectCode, appointment.place)}
      leading={
        <View style={styles.times}>
          <Text
            variant={continuation ? 'secondary' : 'rowTitle'}
            color={continuation ? 'textMuted' : 'text'}
            isTabular
            style={!continuation && styles.start}
          >
            {firstLine}
          </Text>
          <Text variant="secondary" color="textMuted" isTabular>
            {secondLine}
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
