import throttle from 'lodash.throttle';
import { useEffect, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { TextField } from '../../../shared/ui';
import { useSave } from '../../uploads/hooks/useSave';
import { useUploadQueue } from '../../uploads/hooks/useUploadQueue';
import { MAX_CAPTION_LENGTH, type LocalFile } from '../../uploads/model';

const SAVE_INTERVAL_MS = 1000;

/** Saves a photo's caption as it is typed. Give each photo its own `key`. */
export function CaptionField({
  selectionId,
  photo,
}: {
  selectionId: string;
  photo: LocalFile;
}): ReactElement {
  const { t } = useTranslation();
  const queue = useUploadQueue();
  const save = useSave();
  const [text, setText] = useState(photo.caption ?? '');
  const [saveCaption] = useState(() =>
    throttle(
      (caption: string) =>
        save(queue.editSelection(selectionId).setCaption(photo.id, caption)),
      SAVE_INTERVAL_MS,
    ),
  );
  useEffect(() => {
    return () => {
      void saveCaption.flush();
    };
  }, [saveCaption]);

  return (
    <TextField
      label={t('capture.caption.label')}
      placeholder={t('capture.caption.placeholder')}
      hint={`${text.length} / ${MAX_CAPTION_LENGTH}`}
      value={text}
      onChangeText={nextText => {
        setText(nextText);
        void saveCaption(nextText.trim());
      }}
      onBlur={() => saveCaption.flush()}
      maxLength={MAX_CAPTION_LENGTH}
      multiline
      submitBehavior="blurAndSubmit"
      returnKeyType="done"
    />
  );
}
