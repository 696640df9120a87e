import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { StyleProp, ViewStyle } from 'react-native';
import type { Schemas } from '../../../shared/api';
import { joinDetails, useFormatters } from '../../../shared/format';
import { formatContinuation, formatTimeRange } from '../appointmentText';
import { BlockFrame } from './BlockFrame';
import { BlockText, CompactBlockText } from './BlockText';

interface Props {
  appointment: Schemas['Appointment'];
  /** The day of the block's column. A block across several days has none. */
  day?: Date;
  height: number;
  /** Shows only the title, for a narrow column. */
  isCompact: boolean;
  style: StyleProp<ViewStyle>;
}

export function AppointmentBlock({
  appointment,
  day,
  ...frameProps
}: Props): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const formatters = useFormatters();
  const { id, title, start, projectCode, place } = appointment;
  const details = joinDetails(
    (day && formatContinuation(appointment, day, t, formatters)?.join(' ')) ??
      formatTimeRange(appointment, formatters),
    projectCode,
    place,
  );
  return (
    <BlockFrame
      {...frameProps}
      label={`${title}, ${formatters.formatPattern(day ?? start, 'EEEE')}, ${details}`}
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
