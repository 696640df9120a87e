import { StackActions, useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useDevice } from '../../../shared/device';
import type { PermissionName } from '../../../shared/device/core';
import { createFailureHandler } from '../../../shared/failureLog';
import { useScreenDispatch } from '../../../shared/navigation/useScreenDispatch';
import { useToast } from '../../../shared/ui';
import { useSave } from '../../uploads/hooks/useSave';
import { useScanDraft } from '../../uploads/hooks/useScanDraft';
import { useUploadQueue } from '../../uploads/hooks/useUploadQueue';
import {
  MAX_GROUP_SIZE,
  type Destination,
  type Selection,
} from '../../uploads/model';
import { useRecentDestinations } from '../destination/useRecentDestinations';
import { useDocumentPicker } from '../document/useDocumentPicker';
import { useScanner } from '../scan/useScanner';
import { useGeotagPreference } from './useGeotagPreference';
import { useLibraryImport, type LibraryImport } from './useLibraryImport';

export interface CaptureSources {
  library: LibraryImport;
  openCamera(): Promise<void>;
  openScanner(): Promise<void>;
  openDocumentPicker(): Promise<void>;
  /** Whether one of the sources is open or importing. */
  isBusy: boolean;
  isGeotagEnabled: boolean;
  setGeotagEnabled(isEnabled: boolean): Promise<void>;
  /** The permission that the user has just refused. */
  deniedPermission: PermissionName | undefined;
  clearDeniedPermission(): void;
}

/** Starts the camera, the pickers and the scanner, and asks for each permission when it is needed. */
export function useCaptureSources(
  selection: Selection,
  destination: Destination,
): CaptureSources {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const dispatch = useScreenDispatch();
  const { permissions } = useDevice();
  const showToast = useToast();
  const save = useSave();
  const queue = useUploadQueue();
  const photoCount = selection.photos.length;
  const scanDraft = useScanDraft();
  const { isScanning, scanPages } = useScanner();
  const { isPicking, pickDocuments } = useDocumentPicker();
  const { recordFolder } = useRecentDestinations();
  const [isGeotagEnabled, storeGeotagEnabled] = useGeotagPreference();
  const [deniedPermission, setDeniedPermission] = useState<PermissionName>();
  const library = useLibraryImport(selection.id, saveDestination);

  async function saveDestination(): Promise<void> {
    await queue.editSelection(selection.id).setDestination(destination);
    recordFolder(destination);
  }

  async function requestPermission(name: PermissionName): Promise<boolean> {
    const isGranted = await permissions.request(name);
    setDeniedPermission(isGranted ? undefined : name);
    return isGranted;
  }

  async function openCamera(): Promise<void> {
    if (photoCount >= MAX_GROUP_SIZE) {
      showToast(t('errors.group_full'));
      return;
    }
    if (!(await requestPermission('camera'))) {
      return;
    }
    // The permission can lapse while the switch is remembered.
    if (isGeotagEnabled && !(await requestPermission('location'))) {
      storeGeotagEnabled(false);
      return;
    }
    if (await save(saveDestination())) {
      navigation.navigate('Camera', { selectionId: selection.id });
    }
  }

  /** Capture stays in the stack only if it has photos to return to. */
  function openReview(routeName: string, params?: object): void {
    const openScreen =
      photoCount > 0 ? StackActions.push : StackActions.replace;
    dispatch(openScreen(routeName, params));
  }

  async function openDocumentPicker(): Promise<void> {
    const documents = await pickDocuments({ allowsMultiple: true });
    if (documents.length > 0) {
      // The review reads the destination from the state, which a failed write has changed too.
      await saveDestination().catch(
        createFailureHandler('record a destination'),
      );
      openReview('DocumentReview', { selectionId: selection.id, documents });
    }
  }

  async function openScanner(): Promise<void> {
    if (scanDraft) {
      showToast(t('capture.scan.finishFirst'));
      navigation.navigate('ScanReview');
    } else if (
      (await requestPermission('camera')) &&
      (await scanPages(destination))
    ) {
      openReview('ScanReview');
    }
  }

  return {
    library,
    openCamera,
    openScanner,
    openDocumentPicker,
    isBusy: library.isImporting || isScanning || isPicking,
    isGeotagEnabled,
    async setGeotagEnabled(isEnabled) {
      storeGeotagEnabled(isEnabled && (await requestPermission('location')));
    },
    deniedPermission,
    clearDeniedPermission: () => setDeniedPermission(undefined),
  };
}
