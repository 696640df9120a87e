import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { StackScreenProps } from '../../../shared/navigation/routes';
import {
  Dialog,
  Screen,
  ScrollContent,
  Skeleton,
  SkeletonBlock,
} from '../../../shared/ui';
import { formatDestination } from '../../uploads/groupDescriptions';
import { useSelection } from '../../uploads/hooks/useUploadQueue';
import { CancelButton } from '../components/CancelButton';
import { CaptureContent } from '../components/CaptureContent';
import { ProjectChoice } from '../components/ProjectChoice';
import { useCaptureDestination } from '../hooks/useCaptureDestination';

function CaptureSkeleton(): ReactElement {
  const { t } = useTranslation();
  return (
    <Screen title={t('common.addMedia')} leftAction={<CancelButton />}>
      <ScrollContent>
        <SkeletonBlock width={70} height={12} />
        <Skeleton>
          <SkeletonBlock height={118} />
        </Skeleton>
        <SkeletonBlock height={106} />
      </ScrollContent>
    </Screen>
  );
}

export function CaptureScreen({
  route,
}: StackScreenProps<'Capture'>): ReactElement {
  const { t } = useTranslation();
  const capture = useCaptureDestination(route.params);
  // The dialog keeps its text during the closing animation, when the selection has already changed.
  const [initialSelection] = useState(useSelection());

  function renderContent(): ReactElement {
    if (capture.destination) {
      return (
        <CaptureContent
          destination={capture.destination}
          onChangeDestination={capture.changeDestination}
        />
      );
    }
    if (capture.isLoading) {
      return <CaptureSkeleton />;
    }
    return <ProjectChoice onSelect={capture.changeDestination} />;
  }

  return (
    <>
      {renderContent()}
      {initialSelection.destination && (
        <Dialog
          isVisible={capture.hasConflict}
          title={t('capture.selection.unsentTitle', {
            count: initialSelection.photos.length,
          })}
          message={t('capture.unsent.message', {
            destination: formatDestination(initialSelection.destination),
          })}
          onDismiss={capture.keepSelection}
          actions={[
            {
              label: t('capture.selection.uploadAndContinue'),
              icon: 'cloudUpload',
              onPress: capture.submitSelection,
            },
            {
              label: t('capture.unsent.review'),
              variant: 'secondary',
              onPress: capture.keepSelection,
            },
          ]}
        />
      )}
    </>
  );
}
