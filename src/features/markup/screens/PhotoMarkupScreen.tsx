import { CommonActions } from '@react-navigation/native';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useApi } from '../../../shared/api';
import type { Polyline } from '../../../shared/drawing/polylines';
import { getLeaveQuestion } from '../../../shared/forms/leaveQuestion';
import type { StackScreenProps } from '../../../shared/navigation/routes';
import { useScreenDispatch } from '../../../shared/navigation/useScreenDispatch';
import { useConfirm } from '../../../shared/ui';
import { getPreviewUrl } from '../../files/api/previews';
import {
  useUploadQueue,
  useUploadsSelector,
} from '../../uploads/hooks/useUploadQueue';
import { UPLOADED_CONTENT_VERSION } from '../../uploads/model';
import { getUploadErrorMessage } from '../../uploads/uploadErrors';
import { findPhoto } from '../../uploads/uploadsState';
import type { ImageSource } from '../components/MarkupCanvas';
import { MarkupEditor } from '../components/MarkupEditor';
import { isSameMarkup } from '../markupChanges';

/** Edits the markup of a photo in the upload queue, and stores every stroke at once. */
export function PhotoMarkupScreen({
  route,
}: StackScreenProps<'PhotoMarkup'>): ReactElement {
  const { t } = useTranslation();
  const { photoId } = route.params;
  const api = useApi();
  const queue = useUploadQueue();
  const confirm = useConfirm();
  const dispatch = useScreenDispatch();
  const photo = useUploadsSelector(state => findPhoto(state, photoId));
  const markup = photo?.markup ?? [];
  const [initialMarkup] = useState(markup);
  const [errorMessage, setErrorMessage] = useState<string>();

  const sources: ImageSource[] = photo
    ? [{ uri: queue.getFileUri(photo) }]
    : [];
  if (photo?.serverFile) {
    sources.push({
      uri: getPreviewUrl(api, {
        id: photo.serverFile.fileId,
        contentVersion: UPLOADED_CONTENT_VERSION,
      }),
      headers: api.getAuthorizationHeaders(),
    });
  }

  /** Resolves to whether the markup was stored. */
  async function saveMarkup(nextMarkup: Polyline[]): Promise<boolean> {
    try {
      await queue.setMarkup(photoId, nextMarkup);
      setErrorMessage(undefined);
      return true;
    } catch (error) {
      setErrorMessage(getUploadErrorMessage(t, error));
      return false;
    }
  }

  async function finishEditing(): Promise<void> {
    if (errorMessage === undefined || (await saveMarkup(markup))) {
      dispatch(CommonActions.goBack());
    }
  }

  async function cancelEditing(): Promise<void> {
    if (!isSameMarkup(markup, initialMarkup)) {
      if (!(await confirm(getLeaveQuestion(t, false)))) {
        return;
      }
      void saveMarkup(initialMarkup);
    }
    dispatch(CommonActions.goBack());
  }

  return (
    <MarkupEditor
      sources={sources}
      markup={markup}
      errorMessage={errorMessage}
      onChange={saveMarkup}
      onCancel={cancelEditing}
      onDone={finishEditing}
    />
  );
}
