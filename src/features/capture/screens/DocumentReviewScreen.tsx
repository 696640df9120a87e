import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { StackScreenProps } from '../../../shared/navigation/routes';
import {
  Button,
  Card,
  IconTile,
  InlineMessage,
  ListRow,
  Screen,
  ScrollContent,
  Section,
} from '../../../shared/ui';
import { useProjectFolders } from '../../files/folderPicker/useProjectFolders';
import { useSelection } from '../../uploads/hooks/useUploadQueue';
import { useFileIdsByName } from '../api/fileNames';
import { CancelButton } from '../components/CancelButton';
import { applyDefaultFolder } from '../destination/destinationRules';
import { DestinationSection } from '../destination/DestinationSection';
import { useMissingPart } from '../destination/useMissingPart';
import { useRecentDestinations } from '../destination/useRecentDestinations';
import { DocumentRow } from '../document/DocumentRow';
import { getRefusal } from '../document/documentRules';
import { useDocumentDrafts } from '../document/useDocumentDrafts';
import { useDocumentPicker } from '../document/useDocumentPicker';
import { VersionDialog } from '../document/VersionDialog';

/** Shows the picked documents with their destination, which starts as that of the selection. */
export function DocumentReviewScreen({
  route: { params },
}: StackScreenProps<'DocumentReview'>): ReactElement {
  const { t } = useTranslation();
  const { recordFolder } = useRecentDestinations();
  const { isPicking, pickDocuments } = useDocumentPicker();
  const { documents, setDocuments, isSubmitting, submitDocuments } =
    useDocumentDrafts(params.documents);
  const [chosenDestination, setDestination] = useState(
    useSelection(params.selectionId).destination!,
  );
  const folders = useProjectFolders(chosenDestination.projectId);
  const destination = applyDefaultFolder(chosenDestination, folders);
  const isDestinationMissing = useMissingPart(destination) !== undefined;
  const [isDialogVisible, setIsDialogVisible] = useState(false);

  const acceptedDocuments = documents.filter(document => !getRefusal(document));
  const names = acceptedDocuments.map(({ name }) => name);
  const nameQuery = useFileIdsByName(destination.folderId, names);
  const usedNames = names.filter(name => nameQuery.data?.has(name));
  const areNamesUnchecked =
    !nameQuery.data && (nameQuery.isError || nameQuery.isPaused);

  function uploadDocuments(replacesFiles: boolean): Promise<void> {
    setIsDialogVisible(false);
    recordFolder(destination);
    return submitDocuments(
      acceptedDocuments.map(({ id, uri, name, mime }) => ({
        id,
        uri: uri!,
        name,
        mime,
        destination,
        replacesFileId: replacesFiles ? nameQuery.data?.get(name) : undefined,
      })),
    );
  }

  async function addDocuments(): Promise<void> {
    const newDocuments = await pickDocuments({ allowsMultiple: true });
    setDocuments(current => [...current, ...newDocuments]);
  }

  return (
    <Screen
      title={t('capture.document.title')}
      leftAction={<CancelButton />}
      footer={
        <Button
          icon="cloudUpload"
          label={
            names.length > 0
              ? t('capture.document.upload', { count: names.length })
              : t('capture.selection.upload')
          }
          isLoading={isSubmitting || isPicking || nameQuery.isLoading}
          isDisabled={names.length === 0 || isDestinationMissing}
          onPress={() =>
            usedNames.length > 0
              ? setIsDialogVisible(true)
              : uploadDocuments(false)
          }
        />
      }
    >
      <ScrollContent>
        <DestinationSection
          destination={destination}
          onChange={setDestination}
        />
        <Section title={t('capture.document.files')}>
          <Card>
            {documents.map(document => (
              <DocumentRow
                key={document.id}
                document={document}
                refusal={getRefusal(document)}
                isNameInUse={!isSubmitting && usedNames.includes(document.name)}
                onRemove={() =>
                  setDocuments(documents.filter(other => other !== document))
                }
              />
            ))}
            <ListRow
              title={t('capture.document.add')}
              titleColor="accent"
              leading={<IconTile icon="add" />}
              showsChevron={false}
              onPress={isPicking ? undefined : addDocuments}
            />
          </Card>
          {areNamesUnchecked && names.length > 0 && (
            <InlineMessage
              tone="warning"
              icon="cloudOff"
              message={t('capture.document.unchecked')}
            />
          )}
        </Section>
      </ScrollContent>
      <VersionDialog
        isVisible={isDialogVisible && usedNames.length > 0}
        names={usedNames}
        onChoose={uploadDocuments}
        onDismiss={() => setIsDialogVisible(false)}
      />
    </Screen>
  );
}
