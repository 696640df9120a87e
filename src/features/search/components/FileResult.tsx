import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import type { Schemas } from '../../../shared/api';
import { joinDetails, useFormatters } from '../../../shared/format';
import { Row, Text } from '../../../shared/ui';
import { useCacheFile } from '../../files/api/files';
import { FileThumbnail } from '../../files/components/FileThumbnail';
import { getFileTimestamp } from '../../files/fileDates';
import { PROJECT_COVER_SIZE } from '../../projects/components/ProjectRow';

interface Props {
  file: Schemas['FileItem'];
  search: string;
}

/** A matching file, with the project and the folder that hold it. A photo's viewer swipes through the other matches. */
export function FileResult({ file, search }: Props): ReactElement {
  const navigation = useNavigation();
  const cacheFile = useCacheFile();
  const { formatDate } = useFormatters();

  function openFile(): void {
    cacheFile(file);
    navigation.navigate('FilePreview', { fileId: file.id, search });
  }

  return (
    <Row
      leading={<FileThumbnail file={file} size={PROJECT_COVER_SIZE} />}
      onPress={openFile}
    >
      <Text variant="rowTitle">{file.name}</Text>
      {file.caption ? (
        <Text variant="secondary" numberOfLines={2}>
          {file.caption}
        </Text>
      ) : null}
      <Text variant="secondary" color="textMuted" numberOfLines={1}>
        {joinDetails(file.projectCode, file.projectTitle)}
      </Text>
      <Text variant="secondary" color="textMuted" numberOfLines={1}>
        {joinDetails(formatDate(getFileTimestamp(file)), file.folderName)}
      </Text>
    </Row>
  );
}
