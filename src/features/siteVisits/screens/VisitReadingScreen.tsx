import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { joinDetails } from '../../../shared/format';
import type { StackScreenProps } from '../../../shared/navigation/routes';
import { Screen, Section, Text } from '../../../shared/ui';
import { CardSectionList } from '../components/CardSectionList';
import {
  ObservationSummary,
  OwnPhotoTiles,
} from '../components/ObservationSummary';
import { usePlanSources } from '../hooks/useSiteCopy';
import { useVisit } from '../hooks/useVisit';
import { useVisitPhotos } from '../hooks/useVisitPhotos';
import { useVisitTexts } from '../hooks/useVisitTexts';
import type { EarlierObservation } from '../model';
import {
  findCheck,
  groupByResult,
  isBlank,
  listPresentAttendees,
} from '../visitRules';

/** Everything that the minutes will state, in their order. */
export function VisitReadingScreen({
  route,
}: StackScreenProps<'VisitReading'>): ReactElement {
  const { t } = useTranslation();
  const { formatPeriod } = useVisitTexts();
  const visit = useVisit(route.params.visitId);
  const { projectId, projectCode, projectTitle } = visit.destination;
  const plans = usePlanSources(projectId, visit.snapshot!);
  const generalPhotos = useVisitPhotos(visit.id, visit.id);
  const attendees = listPresentAttendees(visit);
  const { resolved, open } = groupByResult(visit);

  function renderEarlierObservation(
    observation: EarlierObservation,
  ): ReactElement {
    const check = findCheck(visit, observation.id);
    return (
      <ObservationSummary
        key={observation.id}
        visit={visit}
        observation={observation}
        plans={plans}
        isResolved={check?.status === 'resolved'}
      >
        <Text variant="label" color="textMuted">
          {joinDetails(
            t('siteVisits.reading.today'),
            t(`siteVisits.checks.${check?.status ?? 'none'}`),
          )}
        </Text>
        {!isBlank(check?.text) && <Text>{check?.text.trim()}</Text>}
        {check && <OwnPhotoTiles visitId={visit.id} attachmentId={check.id} />}
      </ObservationSummary>
    );
  }

  return (
    <Screen title={t('siteVisits.finish.read')}>
      <CardSectionList
        header={
          <>
            <View>
              <Text role="heading" variant="title">
                {projectTitle}
              </Text>
              <Text color="textMuted">
                {joinDetails(projectCode, formatPeriod(visit), visit.weather)}
              </Text>
            </View>
            {attendees.length > 0 && (
              <Section title={t('siteVisits.attendees.title')}>
                <Text>
                  {attendees
                    .map(({ name, role }) => joinDetails(name, role))
                    .join('\n')}
                </Text>
              </Section>
            )}
            {!isBlank(visit.notes) && (
              <Section title={t('siteVisits.notes')}>
                <Text>{visit.notes.trim()}</Text>
              </Section>
            )}
          </>
        }
        sections={[
          {
            title: t('siteVisits.reading.new'),
            rows: visit.observations.map(observation => (
              <ObservationSummary
                key={observation.id}
                visit={visit}
                observation={observation}
                plans={plans}
              />
            )),
          },
          {
            title: t('siteVisits.finish.resolved'),
            rows: resolved.map(renderEarlierObservation),
          },
          {
            title: t('siteVisits.finish.open'),
            rows: open.map(renderEarlierObservation),
          },
        ]}
        footer={
          generalPhotos.length > 0 && (
            <Section title={t('siteVisits.photos.title')}>
              <OwnPhotoTiles visitId={visit.id} attachmentId={visit.id} />
            </Section>
          )
        }
      />
    </Screen>
  );
}
