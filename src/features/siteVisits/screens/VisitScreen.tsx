import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { StackScreenProps } from '../../../shared/navigation/routes';
import {
  Card,
  Icon,
  IconButton,
  InlineMessage,
  ListRow,
  Screen,
  Section,
} from '../../../shared/ui';
import { useFolderTree } from '../../files/api/folders';
import { BottomBar } from '../../files/components/BottomBar';
import { ButtonRow } from '../../files/components/ButtonRow';
import { useProject } from '../../projects/api/projects';
import { useRecordRecentProject } from '../../projects/hooks/useRecordRecentProject';
import { AttendeeChips } from '../components/AttendeeChips';
import { CardSectionList } from '../components/CardSectionList';
import { CheckRow } from '../components/CheckRow';
import { DiscardVisitButton } from '../components/DiscardVisitButton';
import { NewObservationRow } from '../components/NewObservationRow';
import { VisitHeading } from '../components/VisitHeading';
import { VisitPhotos } from '../components/VisitPhotos';
import { WeatherRow } from '../components/WeatherRow';
import { useSettleOnFocus } from '../hooks/useSettleOnFocus';
import { usePlanSources, useSnapshot } from '../hooks/useSiteCopy';
import { useVisit } from '../hooks/useVisit';
import { useVisitActions } from '../hooks/useVisitActions';
import { findCheck, listEarlierObservations } from '../visitRules';

export function VisitScreen({
  navigation,
  route,
}: StackScreenProps<'Visit'>): ReactElement {
  const { t } = useTranslation();
  const { visitId } = route.params;
  const visit = useVisit(visitId);
  const { projectId } = visit.destination;
  const snapshot = useSnapshot(visit);
  const plans = usePlanSources(projectId, snapshot);
  const { addObservation, openFinish } = useVisitActions(visit);
  useRecordRecentProject(
    useProject(projectId).data,
    useFolderTree(projectId).data,
  );
  useSettleOnFocus(visitId);

  const checkRows = listEarlierObservations(visit, snapshot).map(
    observation => (
      <CheckRow
        key={observation.id}
        visitId={visitId}
        projectId={projectId}
        observation={observation}
        check={findCheck(visit, observation.id)}
      />
    ),
  );
  const newRows = visit.observations.map(observation => (
    <NewObservationRow
      key={observation.id}
      visitId={visitId}
      observation={observation}
      planName={plans.find(({ id }) => id === observation.pin?.planId)?.name}
    />
  ));
  const doneCount = visit.checks.filter(({ status }) => status).length;

  return (
    <Screen
      title={t('siteVisits.title')}
      leftAction={
        <IconButton
          icon="chevronDown"
          label={t('common.close')}
          onPress={navigation.goBack}
        />
      }
      rightAction={
        plans.length > 0 && (
          <IconButton
            icon="map"
            label={t('siteVisits.plans')}
            onPress={() => navigation.navigate('VisitPlans', { visitId })}
          />
        )
      }
    >
      <CardSectionList
        header={
          <>
            <VisitHeading visit={visit} />
            <AttendeeChips visit={visit} />
          </>
        }
        sections={[
          {
            title: t('siteVisits.checks.title', {
              doneCount,
              count: checkRows.length,
            }),
            rows: checkRows,
          },
          {
            title: t('siteVisits.observations.title', {
              count: newRows.length,
            }),
            rows: newRows,
          },
        ]}
        footer={
          <>
            {checkRows.length + newRows.length === 0 && (
              <InlineMessage
                tone="accent"
                icon="observation"
                message={t('siteVisits.observations.hint')}
              />
            )}
            <Card>
              <ListRow
                title={t('siteVisits.notes')}
                subtitle={visit.notes.trim()}
                leading={<Icon name="caption" color="textMuted" />}
                onPress={() => navigation.navigate('VisitNotes', { visitId })}
              />
              <WeatherRow visit={visit} />
            </Card>
            <Section title={t('siteVisits.photos.title')}>
              <VisitPhotos visitId={visitId} attachmentId={visitId} />
            </Section>
            <DiscardVisitButton visit={visit} />
          </>
        }
      />
      <BottomBar>
        <ButtonRow
          buttons={[
            {
              label: t('siteVisits.finish.action'),
              variant: 'secondary',
              onPress: openFinish,
            },
            {
              label: t('observations.form.newTitle'),
              icon: 'addMedia',
              onPress: addObservation,
            },
          ]}
        />
      </BottomBar>
    </Screen>
  );
}
