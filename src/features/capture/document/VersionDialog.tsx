import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Dialog } from '../../../shared/ui';

interface Props {
  isVisible: boolean;
  /** The names that are in use in the folder. */
  names: string[];
  onChoose(replacesFiles: boolean): void;
  onDismiss(): void;
}

/** Asks whether documents become new versions of the files that have their names. */
export function VersionDialog({
  isVisible,
  names,
  onChoose,
  onDismiss,
}: Props): ReactElement {
  const { t } = useTranslation();
  const count = names.length;
  return (
    <Dialog
      isVisible={isVisible}
      title={t('capture.document.conflict.title', { count })}
      message={t('capture.document.conflict.message', {
        count,
        name: names[0],
      })}
      onDismiss={onDismiss}
      actions={[
        {
          label: t('capture.document.conflict.replace', { count }),
          onPress: () => onChoose(true),
        },
        {
          label: t('capture.document.conflict.keepBoth'),
          variant: 'secondary',
          onPress: () => onChoose(false),
        },
        { label: t('common.cancel'), variant: 'secondary', onPress: onDismiss },
      ]}
    />
  );
}
