import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { Schemas } from '../../../shared/api';
import { Card, Icon, IconTile, ListRow, Section } from '../../../shared/ui';
import { ObservationLink } from '../../observations/components/ObservationLink';

interface Props {
  projectId: string;
  /** The first of the open observations. */
  observations: Schemas['Observation'][];
}

export function OpenObservationsSection({
  projectId,
  observations,
}: Props): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  return (
    <Section
      title={t('observations.report.title')}
      action={{
        label: t('home.seeAll'),
        onPress: () => navigation.navigate('Observations', { projectId }),
      }}
    >
      <Card>
        {observations.map(observation => (
          <ObservationLink key={observation.id} observation={observation} />
        ))}
        {observations.length === 0 && (
          <ListRow
            title={t('observations.list.empty.open')}
            subtitle={t('observations.list.empty.message')}
            showsFullText
            leading={<IconTile icon="observation" tone="textMuted" />}
          />
        )}
        <ListRow
          title={t('observations.form.newTitle')}
          titleColor="accent"
          leading={<Icon name="add" color="accent" />}
          showsChevron={false}
          onPress={() => navigation.navigate('ObservationForm', { projectId })}
        />
      </Card>
    </Section>
  );
}
