import { StackActions } from '@react-navigation/native';
import {
  useEffect,
  useRef,
  useState,
  type Dispatch,
  type SetStateAction,
} from 'react';
import type { DocumentDraft } from '../../../shared/device/capture';
import { createFailureHandler } from '../../../shared/failureLog';
import { useScreenDispatch } from '../../../shared/navigation/useScreenDispatch';
import { useSave } from '../../uploads/hooks/useSave';
import { useUploadQueue } from '../../uploads/hooks/useUploadQueue';
import type { NewDocument } from '../../uploads/queue/UploadQueue';

interface DocumentDrafts {
  documents: DocumentDraft[];
  setDocuments: Dispatch<SetStateAction<DocumentDraft[]>>;
  isSubmitting: boolean;
  /** Queues the documents and opens Uploads. After a failure, the screen keeps those that were not queued. */
  submitDocuments(newDocuments: NewDocument[]): Promise<void>;
}

/** Holds a screen's picked documents, and removes their temporary copies when it closes. */
export function useDocumentDrafts(
  initialDocuments: DocumentDraft[],
): DocumentDrafts {
  const dispatch = useScreenDispatch();
  const queue = useUploadQueue();
  const save = useSave();
  const [documents, setDocuments] = useState(initialDocuments);
  const [isSubmitting, setIsSubmitting] = useState(false);
  const temporaryUris = useRef(new Set<string>()).current;

  useEffect(() => {
    documents.forEach(({ uri }) => uri && temporaryUris.add(uri));
  }, [documents, temporaryUris]);
  useEffect(
    () => () => {
      queue
        .removeTemporaryFiles([...temporaryUris])
        .catch(createFailureHandler('remove picked documents'));
    },
    [queue, temporaryUris],
  );

  async function submitDocuments(newDocuments: NewDocument[]): Promise<void> {
    setIsSubmitting(true);
    const writes = newDocuments.map(document => queue.queueDocument(document));
    await Promise.allSettled(writes);
    if (await save(Promise.all(writes))) {
      dispatch(StackActions.replace('Uploads'));
    } else {
      setDocuments(documents.filter(({ id }) => !queue.hasDocument(id)));
      setIsSubmitting(false);
    }
  }

  return { documents, setDocuments, isSubmitting, submitDocuments };
}
