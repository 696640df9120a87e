import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { Schemas } from '../../../shared/api';
import { joinDetails, useFormatters } from '../../../shared/format';
import type { StackScreenProps } from '../../../shared/navigation/routes';
import {
  Badge,
  Button,
  Card,
  ListRow,
  QueryContent,
  Screen,
  ScrollContent,
  SkeletonRows,
  Text,
} from '../../../shared/ui';
import { useFileVersions } from '../api/versions';
import { FileThumbnail } from '../components/FileThumbnail';

export function FileVersionsScreen({
  route,
  navigation,
}: StackScreenProps<'FileVersions'>): ReactElement {
  const { fileId } = route.params;
  const { t } = useTranslation();
  const { formatDateAndTime, formatFileSize } = useFormatters();
  const query = useFileVersions(fileId);

  function renderVersion(version: Schemas['FileItem']): ReactElement {
    const { contentVersion, contentCreatedAt, supersededAt } = version;
    return (
      <ListRow
        key={contentVersion}
        title={t('files.versions.number', { contentVersion })}
        subtitle={[
          formatDateAndTime(contentCreatedAt),
          joinDetails(
            version.uploadedByName,
            formatFileSize(version.sizeBytes),
          ),
        ].join('\n')}
        showsFullText
        leading={<FileThumbnail file={version} size={44} />}
        trailing={
          supersededAt ? (
            <Badge label={t('files.versions.superseded')} tone="warning" />
          ) : (
            <Badge label={t('files.versions.current')} tone="success" />
          )
        }
        showsChevron={false}
        onPress={() =>
          supersededAt
            ? navigation.navigate('FileVersion', { fileId, contentVersion })
            : navigation.goBack()
        }
      />
    );
  }

  return (
    <Screen
      title={t('files.versions.title')}
      footer={
        query.data && (
          <Button
            icon="uploadFile"
            label={t('files.versions.upload')}
            onPress={() => navigation.navigate('NewVersion', { fileId })}
          />
        )
      }
    >
      <QueryContent
        query={query}
        skeleton={<SkeletonRows rowCount={3} leadingSize={44} />}
      >
        {versions => (
          <ScrollContent onRefresh={query.refetch}>
            <Text variant="header">{versions[0]?.name}</Text>
            <Card>{versions.map(renderVersion)}</Card>
          </ScrollContent>
        )}
      </QueryContent>
    </Screen>
  );
}
