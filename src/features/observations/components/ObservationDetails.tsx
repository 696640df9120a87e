import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import type { Schemas } from '../../../shared/api';
import { useFormatters } from '../../../shared/format';
import { spacing } from '../../../shared/theme';
import {
  Card,
  Icon,
  IconTile,
  ListRow,
  Section,
  Text,
  type IconName,
} from '../../../shared/ui';
import { useToday } from '../hooks/useToday';
import { listHistoryItems, type HistoryItem } from '../observationHistory';
import { getObservationState } from '../observationState';
import { splitText } from '../observationText';
import { HistoryRow } from './HistoryRow';
import { ObservationBadge } from './ObservationBadge';
import { ObservationPosition } from './ObservationPosition';

// A longer headline is a paragraph, which the title's type would make hard to read.
const MAX_TITLE_LENGTH = 80;

function Property({
  icon,
  text,
}: {
  icon: IconName;
  text: string;
}): ReactElement {
  return (
    <View style={styles.property}>
      <Icon name={icon} size={20} color="textMuted" />
      <Text style={styles.propertyText}>{text}</Text>
    </View>
  );
}

export function ObservationDetails({
  observation,
}: {
  observation: Schemas['ObservationDetail'];
}): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { formatDate } = useFormatters();
  const state = getObservationState(observation, useToday());
  const { headline, body } = splitText(observation.text);
  const { responsibleParty, dueDate, pin, planName, projectId } = observation;

  function getPhotoLabel({ event }: HistoryItem): string | undefined {
    if (event === 'resolved') {
      return t('observations.history.after');
    }
    if (event === 'opened' && state === 'resolved') {
      return t('observations.history.before');
    }
  }

  return (
    <>
      <View style={styles.summary}>
        <View style={styles.badge}>
          <ObservationBadge state={state} />
        </View>
        <Text
          selectable
          variant={headline.length > MAX_TITLE_LENGTH ? 'header' : 'title'}
        >
          {headline}
        </Text>
        {body ? <Text selectable>{body}</Text> : null}
        {responsibleParty ? (
          <Property icon="responsible" text={responsibleParty} />
        ) : null}
        {dueDate ? (
          <Property
            icon="date"
            text={t('observations.detail.due', { date: formatDate(dueDate) })}
          />
        ) : null}
        {planName ? <Property icon="location" text={planName} /> : null}
      </View>
      {pin && (
        <ObservationPosition
          observationId={observation.id}
          pin={pin}
          number={observation.number}
          state={state}
        />
      )}
      <Section title={t('observations.history.title')}>
        <Card>
          {listHistoryItems(observation).map(item => (
            <HistoryRow
              key={item.id}
              item={item}
              photoLabel={getPhotoLabel(item)}
            />
          ))}
        </Card>
      </Section>
      <Card>
        <ListRow
          title={observation.projectTitle}
          subtitle={observation.projectCode}
          leading={<IconTile icon="folder" />}
          onPress={() => navigation.navigate('Project', { projectId })}
        />
      </Card>
    </>
  );
}

const styles = StyleSheet.create({
  summary: { gap: spacing.sm },
  badge: { alignSelf: 'flex-start' },
  property: { flexDirection: 'row', alignItems: 'center', gap: spacing.sm },
  propertyText: { flex: 1 },
});
