import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { Schemas } from '../../../shared/api';
import { TextEditSheet } from '../../../shared/forms/TextEditSheet';
import { MAX_CAPTION_LENGTH } from '../../uploads/model';

interface Props {
  files: Schemas['FileItem'][];
  isVisible: boolean;
  save(caption: string): Promise<unknown>;
  onClose(): void;
}

/** Edits one caption for all of `files`. */
export function CaptionSheet({ files, ...sheetProps }: Props): ReactElement {
  const { t } = useTranslation();
  const captions = [...new Set(files.map(file => file.caption ?? ''))];
  const hasDifferentCaptions = captions.length > 1;
  return (
    <TextEditSheet
      {...sheetProps}
      title={t('files.caption.title', { count: files.length })}
      label={t('files.caption.label')}
      hint={t(
        hasDifferentCaptions ? 'files.caption.replaces' : 'files.caption.hint',
      )}
      initialText={hasDifferentCaptions ? '' : captions[0]!}
      inputProps={{ multiline: true, maxLength: MAX_CAPTION_LENGTH }}
      // Saving the empty field would erase captions that the sheet never showed.
      validate={text =>
        hasDifferentCaptions && text === ''
          ? t('files.caption.required')
          : undefined
      }
    />
  );
}
