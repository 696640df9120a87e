import { useTranslation } from 'react-i18next';
import { useSelector } from 'react-redux';
import { useConnectionStatus } from '../../../shared/api';
import type { Tone } from '../../../shared/theme';
import type { IconName } from '../../../shared/ui';
import { useUploadsSelector } from '../../uploads/hooks/useUploadQueue';
import type { ItemError } from '../../uploads/model';
import { getItemErrorMessage } from '../../uploads/uploadErrors';
import { selectGroups, selectVisits } from '../../uploads/uploadsSlice';
import type { Visit } from '../model';
import { listAwaitedVisits } from '../precedingVisits';
import {
  getSendingState,
  isProjectRefused,
  listAwaitedPhotos,
  listVisitPhotos,
} from '../visitRules';

export interface SendingStatus {
  title: string;
  message: string;
  icon: IconName;
  tone: Tone;
  hasFailed: boolean;
  /** The number of failed photos that the visit can be sent without. */
  omittableCount: number;
}

/** Describes a finished visit that the server has not confirmed. */
export function useSendingStatus(visit: Visit): SendingStatus {
  const { t } = useTranslation();
  const connectionStatus = useConnectionStatus();
  const groups = useSelector(selectGroups);
  const visits = useSelector(selectVisits);
  const hasWriteFailed = useUploadsSelector(uploads => uploads.hasWriteFailed);
  const state = getSendingState(visit, groups);
  const awaitedPhotos = listAwaitedPhotos(visit, groups);
  const error = awaitedPhotos[0]?.error ?? visit.submission?.error;
  const failure = {
    icon: 'warning',
    tone: 'danger',
    hasFailed: true,
    omittableCount: 0,
  } as const;
  const progress = {
    icon: 'cloudUpload',
    tone: 'accent',
    hasFailed: false,
    omittableCount: 0,
  } as const;

  function getReason({ code }: ItemError): string {
    return getItemErrorMessage(t, code).replace(/\.?$/, '.');
  }

  // The messages below say that the visit is on the phone.
  if (hasWriteFailed) {
    return {
      ...failure,
      title: t('siteVisits.notSaved'),
      message: t('siteVisits.sending.notSavedMessage'),
    };
  }
  if (isProjectRefused(visit, groups)) {
    return {
      ...failure,
      title: t('siteVisits.sending.failed'),
      message: t('siteVisits.sending.refusedMessage'),
    };
  }
  if (state === 'failed' || state === 'photosFailed') {
    const count = awaitedPhotos.length;
    return {
      ...failure,
      omittableCount: count,
      title: t(`siteVisits.sending.${state}`, { count }),
      message: t('siteVisits.sending.failedMessage', {
        reason: getReason(error!),
      }),
    };
  }
  if (connectionStatus !== 'online') {
    const reason =
      connectionStatus === 'server_outdated' ? 'outdatedServer' : 'paused';
    return {
      ...progress,
      icon: 'cloudOff',
      tone: 'warning',
      title: t(`siteVisits.sending.${reason}`),
      message: t(`siteVisits.sending.${reason}Message`),
    };
  }
  if (state === 'uploadingPhotos') {
    const count = listVisitPhotos(groups, visit.id).length;
    return {
      ...progress,
      title: t('siteVisits.sending.uploadingPhotos'),
      message: t('siteVisits.sending.uploadingPhotosMessage', {
        count,
        doneCount: count - awaitedPhotos.length,
      }),
    };
  }
  if (listAwaitedVisits(visit, visits).length > 0) {
    return {
      ...progress,
      title: t('siteVisits.sending.awaitingVisit'),
      message: t('siteVisits.sending.awaitingVisitMessage'),
    };
  }
  return {
    ...progress,
    title: t('siteVisits.sending.sending'),
    message: error
      ? t('siteVisits.sending.retryingMessage', { reason: getReason(error) })
      : t('siteVisits.sending.sendingMessage'),
  };
}
