import { useNavigation } from '@react-navigation/native';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import {
  hasErrorCode,
  isWriteUnconfirmed,
  useApi,
  type Schemas,
} from '../../../shared/api';
import { getFailureMessage } from '../../../shared/forms/failureMessage';
import { useLeaveConfirmation } from '../../../shared/navigation/useLeaveConfirmation';
import { useUpdateFiles } from '../../files/api/fileMutations';
import { getPreviewUrl } from '../../files/api/previews';
import { isSameMarkup, mergeMarkup } from '../markupChanges';
import { MarkupEditor } from './MarkupEditor';

/** Edits the markup of the content version that `file` has at first. `file` follows the server. */
export function FileMarkupEditor({
  file,
}: {
  file: Schemas['FileItem'];
}): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const api = useApi();
  const mutation = useUpdateFiles();
  const [baseFile] = useState(file);
  const { id, contentVersion, markup: baseMarkup = [] } = baseFile;
  const [markup, setMarkup] = useState(baseMarkup);
  const hasChanges = !isSameMarkup(markup, baseMarkup);
  const closeScreen = useLeaveConfirmation(
    hasChanges,
    isWriteUnconfirmed(mutation),
  );
  const isReplaced =
    file.contentVersion !== contentVersion ||
    hasErrorCode(mutation.error, 'stale_version');
  const failureMessage = mutation.error
    ? getFailureMessage(t, mutation.error)
    : undefined;

  function saveMarkup(): void {
    const update = {
      contentVersion,
      markup: mergeMarkup(baseMarkup, markup, file.markup ?? []),
    };
    mutation.mutate([{ id, update }], { onSuccess: closeScreen });
  }

  return (
    <MarkupEditor
      sources={[
        {
          uri: getPreviewUrl(api, baseFile),
          headers: api.getAuthorizationHeaders(),
        },
      ]}
      markup={markup}
      isSaving={mutation.isPending}
      errorMessage={isReplaced ? t('markup.replaced') : failureMessage}
      onChange={setMarkup}
      onCancel={navigation.goBack}
      onDone={hasChanges && !isReplaced ? saveMarkup : navigation.goBack}
    />
  );
}
