import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { useSelector } from 'react-redux';
import { useStoredDrafts } from '../../drafts/storedDrafts';
import { formatDestination } from '../../uploads/groupDescriptions';
import { useSave } from '../../uploads/hooks/useSave';
import { useScanDraft } from '../../uploads/hooks/useScanDraft';
import { useUploadQueue } from '../../uploads/hooks/useUploadQueue';
import type { Destination } from '../../uploads/model';
import { selectUnsentSelections } from '../../uploads/uploadSelectors';

interface Offer {
  title: string;
  message: string;
  review(): void;
  upload?(): void;
}

/** Returns one offer for the photos that were never queued, and one for the scan. A form's draft keeps its own photos. */
export function useUnsentOffers(): Offer[] {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const save = useSave();
  const queue = useUploadQueue();
  const { drafts } = useStoredDrafts();
  const selections = useSelector(selectUnsentSelections).filter(
    ({ id }) => !drafts?.some(draft => draft.photos?.selectionId === id),
  );
  const count = selections.flatMap(({ photos }) => photos).length;
  const scanDraft = useScanDraft();

  function describeDestination(destination: Destination | undefined): string {
    return destination
      ? t('capture.unsent.message', {
          destination: formatDestination(destination),
        })
      : t('capture.unsent.noProject', { count });
  }

  const offers: Offer[] = [];
  const title = t('capture.selection.unsentTitle', { count });
  if (selections.length > 1) {
    offers.push({
      title,
      message: t('capture.unsent.severalSelections'),
      review: () => navigation.navigate('Uploads'),
    });
  } else if (selections[0]) {
    const { id, destination } = selections[0];
    offers.push({
      title,
      message: describeDestination(destination),
      review: () => navigation.navigate('Capture', { selectionId: id }),
      upload: destination && (() => save(queue.editSelection(id).submit())),
    });
  }
  if (scanDraft && !scanDraft.isSubmitted) {
    offers.push({
      title: t('capture.scan.unsentTitle', { count: scanDraft.pageIds.length }),
      message: describeDestination(scanDraft.destination),
      review: () => navigation.navigate('ScanReview'),
    });
  }
  return offers;
}
