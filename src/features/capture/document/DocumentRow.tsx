import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { PickedDocument } from '../../../shared/device/capture';
import { joinDetails, useFormatters } from '../../../shared/format';
import { IconButton, IconTile, ListRow } from '../../../shared/ui';
import { DocumentIcon } from '../../uploads/components/DocumentIcon';
import type { Refusal } from './documentRules';

interface Props {
  document: PickedDocument;
  refusal: Refusal | undefined;
  isNameInUse?: boolean;
  onRemove(): void;
}

export function DocumentRow({
  document: { name, mime, sizeBytes },
  refusal,
  isNameInUse,
  onRemove,
}: Props): ReactElement {
  const { t } = useTranslation();
  const { formatFileSize } = useFormatters();
  const size = formatFileSize(sizeBytes ?? 0);
  const rowProps = {
    title: name,
    showsFullText: true,
    trailing: (
      <IconButton
        icon="close"
        color="textMuted"
        label={t('capture.document.remove', { name })}
        onPress={onRemove}
      />
    ),
  };

  return refusal ? (
    <ListRow
      {...rowProps}
      subtitle={t(`capture.document.refusals.${refusal}`, { size })}
      subtitleColor="danger"
      leading={<IconTile icon="error" tone="danger" />}
    />
  ) : (
    <ListRow
      {...rowProps}
      subtitle={joinDetails(size, isNameInUse && t('capture.document.inUse'))}
      subtitleColor={isNameInUse ? 'warning' : 'textMuted'}
      leading={<DocumentIcon mime={mime} />}
    />
  );
}
