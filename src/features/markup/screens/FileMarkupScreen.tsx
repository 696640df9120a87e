import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ActivityIndicator, StyleSheet } from 'react-native';
import { useEditedRecord } from '../../../shared/forms/useEditedRecord';
import type { StackScreenProps } from '../../../shared/navigation/routes';
import { overlayColors } from '../../../shared/theme';
import { DarkThemeScope, QueryContent, Screen } from '../../../shared/ui';
import { useFile } from '../../files/api/files';
import { FileMarkupEditor } from '../components/FileMarkupEditor';

export function FileMarkupScreen({
  route,
}: StackScreenProps<'FileMarkup'>): ReactElement {
  const { t } = useTranslation();
  const { fileId } = route.params;
  const query = useFile(fileId);
  const { record: file } = useEditedRecord(fileId, query.data);
  if (file) {
    return <FileMarkupEditor key={file.id} file={file} />;
  }
  return (
    <DarkThemeScope>
      <Screen title={t('markup.title')} hidesAccessory>
        <QueryContent
          query={query}
          skeleton={
            <ActivityIndicator
              aria-label={t('common.loading')}
              color={overlayColors.text}
              style={StyleSheet.absoluteFill}
            />
          }
        >
          {() => null}
        </QueryContent>
      </Screen>
    </DarkThemeScope>
  );
}
