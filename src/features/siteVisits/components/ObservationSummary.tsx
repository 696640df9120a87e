import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { joinDetails, useFormatters } from '../../../shared/format';
import { spacing } from '../../../shared/theme';
import { Text } from '../../../shared/ui';
import { QueuePhotoThumbnail } from '../../markup/components/QueuePhotoThumbnail';
import { useToday } from '../../observations/hooks/useToday';
import { getObservationState } from '../../observations/observationState';
import { PlanExcerpt } from '../../plans/components/PlanExcerpt';
import type { PlanSource } from '../../plans/planSource';
import { useVisitPhotos } from '../hooks/useVisitPhotos';
import type { EarlierObservation, NewObservation, Visit } from '../model';
import { EarlierThumbnail } from './EarlierThumbnail';

const PHOTO_SIZE = 104;

/** The photos that the visit took for `attachmentId`, without controls. */
export function OwnPhotoTiles({
  visitId,
  attachmentId,
}: {
  visitId: string;
  attachmentId: string;
}): ReactElement | null {
  const photos = useVisitPhotos(visitId, attachmentId);
  return photos.length > 0 ? (
    <View style={styles.photos}>
      {photos.map(photo => (
        <QueuePhotoThumbnail key={photo.id} photo={photo} size={PHOTO_SIZE} />
      ))}
    </View>
  ) : null;
}

interface Props {
  visit: Visit;
  observation: NewObservation | EarlierObservation;
  plans: PlanSource[];
  isResolved?: boolean;
  children?: ReactNode;
}

/** An observation's whole text, photos and position. */
export function ObservationSummary({
  visit,
  observation,
  plans,
  isResolved,
  children,
}: Props): ReactElement {
  const { t } = useTranslation();
  const { formatDate } = useFormatters();
  const { text, responsibleParty, dueDate, pin } = observation;
  const state = getObservationState(
    { status: isResolved ? 'resolved' : 'open', dueDate },
    useToday(),
  );
  const earlier = 'photos' in observation ? observation : undefined;
  const plan = plans.find(({ id }) => id === pin?.planId);
  const details = joinDetails(
    responsibleParty,
    dueDate && t('observations.shortDue', { date: formatDate(dueDate) }),
    plan?.name,
  );
  return (
    <View style={styles.summary}>
      <View>
        <Text variant="rowTitle">
          {earlier?.number ? `${earlier.number}. ${text}` : text}
        </Text>
        {details ? (
          <Text variant="secondary" color="textMuted">
            {details}
          </Text>
        ) : null}
      </View>
      <OwnPhotoTiles
        visitId={earlier?.sourceVisitId ?? visit.id}
        attachmentId={observation.id}
      />
      {earlier && earlier.photos.length > 0 && (
        <View style={styles.photos}>
          {earlier.photos.map(photo => (
            <EarlierThumbnail
              key={photo.fileId}
              projectId={visit.destination.projectId}
              photo={photo}
              size={PHOTO_SIZE}
            />
          ))}
        </View>
      )}
      {plan && pin && (
        <PlanExcerpt
          plan={plan}
          pin={{
            ...pin,
            number: earlier?.number,
            state,
          }}
        />
      )}
      {children}
    </View>
  );
}

const styles = StyleSheet.create({
  summary: { gap: spacing.sm, padding: spacing.md },
  photos: { flexDirection: 'row', flexWrap: 'wrap', gap: spacing.sm },
});
