import { useNavigation } from '@react-navigation/native';
import { useEffect, useEffectEvent, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useIsOnline } from '../../../shared/api';
import { Dialog } from '../../../shared/ui';
import { useScanDraft } from '../../uploads/hooks/useScanDraft';
import { useUnsentOffers } from '../hooks/useUnsentOffers';

// The user is already taking or sending files on these screens.
const CAPTURE_ROUTE_NAMES = [
  'Capture',
  'Camera',
  'PhotoCamera',
  'PhotoMarkup',
  'ScanReview',
  'DocumentReview',
  'ChangeDestination',
];

/** At launch and at each reconnection, offers the photos and the scan that were never queued. It also resumes a scan's interrupted upload. */
export function UnsentSelectionPrompt(): ReactElement | null {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const isOnline = useIsOnline();
  const currentOffers = useUnsentOffers();
  // A copy, so that the text stays during the closing animation.
  const [offers, setOffers] = useState(currentOffers);
  const [isVisible, setIsVisible] = useState(true);
  const [launchScanDraft] = useState(useScanDraft());

  useEffect(() => {
    if (launchScanDraft?.isSubmitted) {
      navigation.navigate('ScanReview');
    }
  }, [navigation, launchScanDraft]);

  const showOffers = useEffectEvent(() => {
    const routeName = navigation.getState()?.routes.at(-1)?.name ?? '';
    if (!CAPTURE_ROUTE_NAMES.includes(routeName)) {
      setOffers(currentOffers);
      setIsVisible(true);
    }
  });
  useEffect(() => {
    if (isOnline) {
      showOffers();
    }
  }, [isOnline]);

  const [offer, ...nextOffers] = offers;
  if (!offer) {
    return null;
  }

  function showNextOffer(): void {
    if (nextOffers.length > 0) {
      setOffers(nextOffers);
    } else {
      setIsVisible(false);
    }
  }

  const { upload, review } = offer;
  const uploadAction = upload && {
    label: t('capture.selection.upload'),
    icon: 'cloudUpload' as const,
    onPress() {
      upload();
      showNextOffer();
    },
  };
  return (
    <Dialog
      isVisible={isVisible}
      title={offer.title}
      message={offer.message}
      onDismiss={showNextOffer}
      actions={[
        ...(uploadAction ? [uploadAction] : []),
        {
          label: t('capture.unsent.review'),
          variant: uploadAction ? 'secondary' : 'primary',
          onPress() {
            setIsVisible(false);
            review();
          },
        },
        {
          label: t('capture.unsent.later'),
          variant: 'secondary',
          onPress: showNextOffer,
        },
      ]}
    />
  );
}
