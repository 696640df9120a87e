import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { Destination, Selection } from '../../uploads/model';
import { useCaptureSources } from '../hooks/useCaptureSources';
import { PermissionDenied } from './PermissionDenied';
import { SelectionReview } from './SelectionReview';

interface Props {
  selection: Selection;
  destination: Destination;
  onChangeDestination(destination: Destination): void;
}

/** Capture once it has a destination: the review, or the explanation of a refused permission. */
export function CaptureContent(props: Props): ReactElement {
  const { t } = useTranslation();
  const sources = useCaptureSources(props.selection, props.destination);
  const { deniedPermission, clearDeniedPermission } = sources;
  if (!deniedPermission) {
    return <SelectionReview {...props} sources={sources} />;
  }
  return (
    <PermissionDenied
      screenTitle={t('common.addMedia')}
      permission={deniedPermission}
      alternative={{
        label: t(`capture.permission.${deniedPermission}.alternative`),
        onPress() {
          clearDeniedPermission();
          if (deniedPermission === 'camera') {
            void sources.library.importPhotos();
          }
        },
      }}
      onGranted={() => {
        clearDeniedPermission();
        if (deniedPermission === 'location') {
          void sources.setGeotagEnabled(true);
        }
      }}
      onClose={clearDeniedPermission}
    />
  );
}
