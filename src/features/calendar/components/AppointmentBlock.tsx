import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import type { StyleProp, ViewStyle } from 'react-native';
import type { Schemas } from '../../../shared/api';
import { joinDetails, useFormatters } from '../../../shared/format';
import { formatTimeRange } from '../appointmentText';
import { BlockFrame } from './BlockFrame';
import { BlockText, CompactBlockText } from './BlockText';

interface Props {
  appointment: Schemas['Appointment'];
  height: number;
  /** Shows only the title, for a narrow column. */
  isCompact: boolean;
  style: StyleProp<ViewStyle>;
}

export function AppointmentBlock({
  appointment,
  ...frameProps
}: Props): ReactElement {
  const navigation = useNavigation();
  const formatters = useFormatters();
  const { id, title, start, projectCode, place } = appointment;
  const details = joinDetails(
    formatTimeRange(appointment, formatters),
    projectCode,
    place,
  );
  return (
    <BlockFrame
      {...frameProps}
      label={`${title}, ${formatters.formatPattern(start, 'EEEE')}, ${details}`}
      onPress={() => navigation.navigate('Appointment', { appointmentId: id })}
    >
      {lineCount =>
        frameProps.isCompact ? (
          <CompactBlockText title={title} lineCount={lineCount} />
        ) : (
          <BlockText title={title} details={details} lineCount={lineCount} />
        )
      }
    </BlockFrame>
  );
}
