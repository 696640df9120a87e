import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { joinDetails, useFormatters } from '../../../shared/format';
import type { StackScreenProps } from '../../../shared/navigation/routes';
import {
  Button,
  Card,
  IconTile,
  ListRow,
  QueryContent,
  Screen,
  ScrollContent,
  Section,
  SkeletonRows,
  Text,
} from '../../../shared/ui';
import { useFile } from '../../files/api/files';
import { FileThumbnail } from '../../files/components/FileThumbnail';
import { useRequestedDestination } from '../destination/useRequestedDestination';
import { DocumentRow } from '../document/DocumentRow';
import { getRefusal } from '../document/documentRules';
import { useDocumentDrafts } from '../document/useDocumentDrafts';
import { useDocumentPicker } from '../document/useDocumentPicker';

/** Queues a picked document as the next version of a file. */
export function NewVersionScreen({
  route,
}: StackScreenProps<'NewVersion'>): ReactElement {
  const { t } = useTranslation();
  const { formatFileSize } = useFormatters();
  const query = useFile(route.params.fileId);
  const file = query.data;
  const { destination } = useRequestedDestination(file);
  const { isPicking, pickDocuments } = useDocumentPicker();
  const { documents, setDocuments, isSubmitting, submitDocuments } =
    useDocumentDrafts([]);
  const [document] = documents;
  const refusal = document && getRefusal(document, file?.name);

  async function chooseDocument(): Promise<void> {
    setDocuments(await pickDocuments({ allowsMultiple: false }));
  }

  const newDocument = file &&
    destination &&
    document &&
    !refusal && {
      id: document.id,
      uri: document.uri!,
      mime: document.mime,
      name: file.name,
      destination,
      replacesFileId: file.id,
    };
  return (
    <Screen
      title={t('capture.version.title')}
      footer={
        file && (
          <Button
            icon="cloudUpload"
            label={t('capture.version.upload')}
            isLoading={isSubmitting || isPicking}
            isDisabled={!newDocument}
            onPress={() => newDocument && submitDocuments([newDocument])}
          />
        )
      }
    >
      <QueryContent query={query} skeleton={<SkeletonRows />}>
        {currentFile => (
          <ScrollContent>
            <Section title={t('capture.version.current')}>
              <Card>
                <ListRow
                  title={currentFile.name}
                  subtitle={joinDetails(
                    t('capture.version.number', {
                      number: currentFile.contentVersion,
                    }),
                    formatFileSize(currentFile.sizeBytes),
                  )}
                  showsFullText
                  leading={<FileThumbnail file={currentFile} />}
                />
              </Card>
            </Section>
            <Section title={t('capture.version.replacement')}>
              <Card>
                {document ? (
                  <DocumentRow
                    document={document}
                    refusal={refusal}
                    onRemove={() => setDocuments([])}
                  />
                ) : (
                  <ListRow
                    title={t('capture.version.choose')}
                    titleColor="accent"
                    leading={<IconTile icon="add" />}
                    showsChevron={false}
                    onPress={isPicking ? undefined : chooseDocument}
                  />
                )}
              </Card>
              <Text variant="secondary" color="textMuted">
                {t('capture.version.hint')}
              </Text>
            </Section>
          </ScrollContent>
        )}
      </QueryContent>
    </Screen>
  );
}
