import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import type { Coordinates } from '../../../shared/device/core';
import { logFailure } from '../../../shared/failureLog';
import { useToast } from '../../../shared/ui';
import { useUploadQueue } from '../../uploads/hooks/useUploadQueue';
import { MAX_GROUP_SIZE } from '../../uploads/model';

export interface Shots {
  /** Shots that the camera or the storage has not finished. */
  pendingCount: number;
  failedCount: number;
  /** Call it at the shutter: it dates the shot, and adds it when the camera delivers its file. Calls may overlap. */
  saveShot(
    pendingUri: Promise<string>,
    position: Coordinates | undefined,
  ): Promise<void>;
  clearFailures(): void;
}

export function useShots(selectionId: string): Shots {
  const { t } = useTranslation();
  const showToast = useToast();
  const queue = useUploadQueue();
  const [pendingCount, setPendingCount] = useState(0);
  const [failedCount, setFailedCount] = useState(0);

  return {
    pendingCount,
    failedCount,
    async saveShot(pendingUri, position) {
      const takenAt = Date.now();
      setPendingCount(count => count + 1);
      try {
        const uri = await pendingUri;
        const result = await queue
          .editSelection(selectionId)
          .addShot({ uri, position, takenAt });
        if (result.isGroupQueued) {
          showToast(t('capture.camera.groupQueued', { count: MAX_GROUP_SIZE }));
        }
      } catch (error) {
        logFailure('take a photo', error);
        setFailedCount(count => count + 1);
      }
      setPendingCount(count => count - 1);
    },
    clearFailures: () => setFailedCount(0),
  };
}
