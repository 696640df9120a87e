import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useDevice } from '../../../shared/device';
import type { DocumentDraft } from '../../../shared/device/capture';
import { logFailure } from '../../../shared/failureLog';
import { useToast } from '../../../shared/ui';
import { createDocumentName } from '../../uploads/fileNames';
import { MAX_FILE_SIZE_BYTES } from '../../uploads/model';

export interface DocumentPickerState {
  isPicking: boolean;
  /** Returns no documents after a cancellation, or after a failure, which it shows. */
  pickDocuments(options: { allowsMultiple: boolean }): Promise<DocumentDraft[]>;
}

export function useDocumentPicker(): DocumentPickerState {
  const { t } = useTranslation();
  const device = useDevice();
  const showToast = useToast();
  const [isPicking, setIsPicking] = useState(false);

  return {
    isPicking,
    async pickDocuments(options) {
      setIsPicking(true);
      try {
        const documents = await device.documentPicker.pickDocuments({
          ...options,
          maxSizeBytes: MAX_FILE_SIZE_BYTES,
        });
        return documents.map(document => ({
          ...document,
          id: device.createUuid(),
          name: createDocumentName(document.name, Date.now()),
        }));
      } catch (error) {
        logFailure('pick documents', error);
        showToast(t('capture.document.pickerFailed'));
        return [];
      } finally {
        setIsPicking(false);
      }
    },
  };
}
