import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ActivityIndicator, StyleSheet } from 'react-native';
import type { StackScreenProps } from '../../../shared/navigation/routes';
import { overlayColors } from '../../../shared/theme';
import { DarkThemeScope, QueryContent, Screen } from '../../../shared/ui';
import { useFile } from '../../files/api/files';
import { FileMarkupEditor } from '../components/FileMarkupEditor';

export function FileMarkupScreen({
  route,
}: StackScreenProps<'FileMarkup'>): ReactElement {
  const { t } = useTranslation();
  const query = useFile(route.params.fileId);
  if (query.data) {
    return <FileMarkupEditor key={query.data.id} file={query.data} />;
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
