import { useNavigation } from '@react-navigation/native';
import { isSameDay, parseISO } from 'date-fns';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { Schemas } from '../../../shared/api';
import { joinDetails, useFormatters } from '../../../shared/format';
import { Card, IconTile, ListRow, Section } from '../../../shared/ui';
import { AppointmentRow } from '../../calendar/components/AppointmentRow';

interface Props {
  appointment: Schemas['Appointment'] | undefined;
  now: Date;
}

export function NextAppointment({ appointment, now }: Props): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { formatDay } = useFormatters();
  const day = appointment ? parseISO(appointment.start) : now;
  const dayLabel = !isSameDay(day, now) && formatDay(day, now);
  return (
    <Section
      title={joinDetails(t('home.nextUp'), dayLabel)}
      action={{
        label: t('common.tabs.Calendar'),
        onPress: () => navigation.navigate('Tabs', { screen: 'Calendar' }),
      }}
    >
      <Card>
        {appointment ? (
          <AppointmentRow appointment={appointment} day={day} />
        ) : (
          <ListRow
            title={t('home.noAppointments.title')}
            subtitle={t('home.noAppointments.action')}
            leading={<IconTile icon="add" />}
            onPress={() => navigation.navigate('Appointment')}
          />
        )}
      </Card>
    </Section>
  );
}
