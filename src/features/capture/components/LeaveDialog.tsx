import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Dialog } from '../../../shared/ui';
import { useSave } from '../../uploads/hooks/useSave';
import type { LeaveGuard } from '../hooks/useLeaveGuard';

interface Props {
  guard: LeaveGuard;
  title: string;
  message: string;
  isUploadDisabled: boolean;
  onUpload(): void;
  onDiscard(): Promise<void>;
}

/** Asks what to do with unsent photos or pages when the user leaves their screen. */
export function LeaveDialog({
  guard,
  title,
  message,
  isUploadDisabled,
  onUpload,
  onDiscard,
}: Props): ReactElement {
  const { t } = useTranslation();
  const save = useSave();
  return (
    <Dialog
      isVisible={guard.isLeaveRequested}
      title={title}
      message={message}
      onDismiss={guard.stay}
      actions={[
        {
          label: t('capture.selection.upload'),
          icon: 'cloudUpload',
          isDisabled: isUploadDisabled,
          onPress() {
            guard.stay();
            onUpload();
          },
        },
        {
          label: t('common.discardChanges.keepEditing'),
          variant: 'secondary',
          onPress: guard.stay,
        },
        {
          label: t('capture.unsent.keep'),
          variant: 'secondary',
          onPress: guard.leave,
        },
        {
          label: t('common.discard'),
          variant: 'danger',
          onPress() {
            guard.leave();
            void save(onDiscard());
          },
        },
      ]}
    />
  );
}
