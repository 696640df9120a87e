import { useEffect, useEffectEvent, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useSelector } from 'react-redux';
import { useDevice } from '../../../shared/device';
import type { StackScreenProps } from '../../../shared/navigation/routes';
import {
  Screen,
  ScrollContent,
  Skeleton,
  SkeletonBlock,
} from '../../../shared/ui';
import { useCurrentUser } from '../../auth/currentUser';
import { DestinationPicker } from '../../capture/destination/DestinationPicker';
import { useRequestedDestination } from '../../capture/destination/useRequestedDestination';
import { useSave } from '../../uploads/hooks/useSave';
import { useUploadQueue } from '../../uploads/hooks/useUploadQueue';
import type { Destination } from '../../uploads/model';
import { selectVisitsInProgress } from '../../uploads/uploadSelectors';
import { useSiteCopy } from '../hooks/useSiteCopy';
import { isSameName } from '../visitRules';

/** Finds the project, and replaces itself with its visit. */
export function StartVisitScreen({
  navigation,
  route,
}: StackScreenProps<'StartVisit'>): ReactElement {
  const { t } = useTranslation();
  const { createUuid } = useDevice();
  const name = useCurrentUser().displayName;
  const queue = useUploadQueue();
  const save = useSave();
  const visits = useSelector(selectVisitsInProgress);
  const requested = useRequestedDestination(route.params);
  const [chosenDestination, setChosenDestination] = useState<Destination>();
  const destination = chosenDestination ?? requested.destination;
  const copy = useSiteCopy(destination?.projectId ?? '');

  const openVisit = useEffectEvent(() => {
    const visit = visits.find(
      other => other.destination.projectId === destination!.projectId,
    );
    const visitId = visit?.id ?? createUuid();
    if (!visit) {
      const role =
        copy?.attendees.find(attendee => isSameName(attendee.name, name))
          ?.role ?? '';
      void save(queue.editVisit(visitId).start(destination!, { name, role }));
    }
    // Like `replace`, unless the stack has a visit screen, which must not be there twice.
    navigation.popTo('Visit', { visitId });
  });
  const isReady = destination !== undefined && copy !== undefined;
  useEffect(() => {
    if (isReady) {
      openVisit();
    }
  }, [isReady]);

  return (
    <Screen title={t('siteVisits.start')}>
      {destination || requested.isLoading ? (
        <ScrollContent>
          <Skeleton>
            <SkeletonBlock height={118} />
          </Skeleton>
        </ScrollContent>
      ) : (
        <DestinationPicker onSelect={setChosenDestination} />
      )}
    </Screen>
  );
}
