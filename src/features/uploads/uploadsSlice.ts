import { createSlice, type PayloadAction } from '@reduxjs/toolkit';
import type { Schemas } from '../../shared/api';
import { sessionEnded } from '../auth/sessionSlice';
import { visitReducers } from '../siteVisits/queue/visitReducers';
import {
  attachPhotos,
  removeSignatures,
  resumeVisit,
} from '../siteVisits/queue/visitUpdates';
import { GENERIC_MIME } from './documentMime';
import { isUnsent, listRunnableItems, listServerFiles } from './groupRules';
import {
  appendGroup,
  discardItem,
  extractItems,
  failItem,
  markItemUploaded,
  resetItem,
  setPreparedFile,
  updateFileStatus,
  type NewGroup,
} from './groupUpdates';
import {
  type ItemActivity,
  type ItemError,
  type LocalFile,
  type Selection,
  type ServerFile,
  type UploadItem,
} from './model';
import {
  findPhoto,
  findSelection,
  findVisit,
  updateGroup,
  updateUnsentItem,
  type QueueRecords,
  type UploadsState,
} from './uploadsState';

const MAX_UPLOAD_END_TIMES = 20;

const initialState: UploadsState = {
  selections: [],
  groups: [],
  visits: [],
  activityByItemId: {},
  uploadEndTimes: [],
  hasBackgroundTask: false,
  hasWriteFailed: false,
};

export const uploadsSlice = createSlice({
  name: 'uploads',
  initialState,
  reducers: {
    ...visitReducers,
    queueLoaded: (_, { payload }: PayloadAction<QueueRecords>) => ({
      ...initialState,
      ...payload,
    }),
    queueResumed(state) {
      state.uploadEndTimes = [];
      state.groups
        .flatMap(group => group.items)
        .filter(item => item.error?.isTransient)
        .forEach(resetItem);
      state.visits.forEach(visit => resumeVisit(state, visit));
    },
    queueDrained(state) {
      state.uploadEndTimes = [];
    },
    backgroundTaskChanged(state, { payload }: PayloadAction<boolean>) {
      state.hasBackgroundTask = payload;
    },
    writeResultChanged(
      state,
      { payload }: PayloadAction<{ hasFailed: boolean }>,
    ) {
      state.hasWriteFailed = payload.hasFailed;
    },

    /** Creates the selection if it does not exist. */
    selectionChanged(
      state,
      { payload }: PayloadAction<Partial<Selection> & { id: string }>,
    ) {
      const selection = findSelection(state, payload.id);
      if (selection) {
        Object.assign(selection, payload);
      } else {
        state.selections.push({ photos: [], ...payload });
      }
    },
    selectionQueued(
      state,
      {
        payload,
      }: PayloadAction<NewGroup & { selectionId: string; photoIds: string[] }>,
    ) {
      const selection = findSelection(state, payload.selectionId)!;
      const isQueued = (photo: LocalFile): boolean =>
        payload.photoIds.includes(photo.id);
      const visit = findVisit(state, selection.visitId);
      const items = selection.photos
        .filter(isQueued)
        .map((photo): UploadItem => ({
          ...photo,
          mime: 'image/jpeg',
          state: 'pending',
          attempts: 0,
          attachmentId: visit && selection.id,
        }));
      if (visit) {
        attachPhotos(state, visit, payload, items);
      } else {
        appendGroup(state.groups, payload, items);
      }
      selection.photos = selection.photos.filter(photo => !isQueued(photo));
    },
    fileQueued(
      state,
      { payload }: PayloadAction<NewGroup & { item: UploadItem }>,
    ) {
      appendGroup(state.groups, payload, [payload.item]);
    },

    photoMarkupChanged(
      state,
      {
        payload,
      }: PayloadAction<{ photoId: string; markup: Schemas['Markup'] }>,
    ) {
      const photo = findPhoto(state, payload.photoId);
      if (!photo) {
        return;
      }
      photo.markup = payload.markup;
      const group = state.groups.find(({ items }) =>
        items.some(item => item.id === photo.id),
      );
      if (group) {
        photo.hasUnsentMarkup = true;
        group.needsCompletion ||= photo.state === 'done';
      }
      const visit = findVisit(state, group?.visitId);
      if (visit) {
        removeSignatures(visit);
      }
    },
    photoMarkupSent(state, { payload }: PayloadAction<{ photoId: string }>) {
      delete findPhoto(state, payload.photoId)?.hasUnsentMarkup;
    },

    groupRemoved(state, { payload }: PayloadAction<{ groupId: string }>) {
      state.groups = state.groups.filter(({ id }) => id !== payload.groupId);
    },
    groupRetried: updateGroup<object>(group => {
      group.isCancelled = false;
      group.items.filter(isUnsent).forEach(resetItem);
    }),
    groupCancellationChanged: updateGroup<{ isCancelled: boolean }>(
      (group, { isCancelled }) => {
        group.isCancelled = isCancelled;
      },
    ),
    groupDiscarded: updateGroup<{ now: number }>((group, { now }) => {
      group.isCancelled = true;
      group.updatedAt = now;
      group.items.filter(isUnsent).forEach(discardItem);
      group.needsCompletion ||= group.items.some(item => item.declared);
    }),
    groupRedirected: updateGroup<{
      newGroup: NewGroup;
      uploadIdByItemId: Record<string, string>;
    }>((group, { newGroup, uploadIdByItemId }, state) => {
      const items = extractItems(group, uploadIdByItemId);
      appendGroup(state.groups, newGroup, items);
    }),
    groupRefused: updateGroup<{ error: ItemError }>((group, { error }) => {
      listRunnableItems(group).forEach(item => failItem(item, error));
      // The completion finds out what happened to the folder.
      group.needsCompletion ||= error.code === 'folder_not_found';
    }),
    missingFolderExplained: updateGroup<{ code: string }>((group, { code }) => {
      for (const { error } of group.items) {
        if (error?.code === 'folder_not_found') {
          error.code = code;
        }
      }
    }),
    filesLocated: updateGroup<{
      visibleFiles: Schemas['FileItem'][];
      trashedFiles: Schemas['TrashedFile'][];
    }>((group, { visibleFiles, trashedFiles }) =>
      listServerFiles(group).forEach(serverFile =>
        updateFileStatus(
          serverFile,
          group.destination,
          visibleFiles.find(({ id }) => id === serverFile.fileId),
          trashedFiles.find(({ id }) => id === serverFile.fileId),
        ),
      ),
    ),
    filesRestored: updateGroup<{ serverFiles: ServerFile[] }>(
      (group, { serverFiles }) => {
        for (const item of group.items) {
          const { fileId, uploadGroupId } = item.serverFile ?? {};
          const serverFile = serverFiles.find(file => file.fileId === fileId);
          if (serverFile) {
            item.serverFile = { ...serverFile, uploadGroupId };
          }
        }
      },
    ),
    groupCompleted: updateGroup<object>(group => {
      group.needsCompletion = false;
    }),

    itemPreparationChanged: updateUnsentItem<Pick<UploadItem, 'prepared'>>(
      (item, { prepared }) => setPreparedFile(item, prepared),
    ),
    /** The picker derives a type from the name, which can be wrong. Another type needs a new upload ID. */
    itemMimeRefused: updateUnsentItem<object>(item => {
      item.mime = GENERIC_MIME;
      delete item.prepared;
    }),
    itemDeclared: updateUnsentItem<Pick<UploadItem, 'declared'>>(
      (item, { declared }, group) => {
        item.declared = declared;
        group.needsCompletion = true;
      },
    ),
    itemUploaded: updateUnsentItem<{
      serverFile: ServerFile;
      now: number;
    }>((item, { serverFile, now }, group, state) => {
      markItemUploaded(item, serverFile);
      group.updatedAt = now;
      group.needsCompletion = true;
      state.uploadEndTimes = [...state.uploadEndTimes, now].slice(
        -MAX_UPLOAD_END_TIMES,
      );
    }),
    /** Records the server's answer about the declared upload of a stopped item. */
    itemSettled: updateGroup<{
      itemId: string;
      wasConfirmed: boolean;
      serverFile?: ServerFile;
    }>((group, { itemId, wasConfirmed, serverFile }) => {
      const item = group.items.find(({ id }) => id === itemId)!;
      if (wasConfirmed) {
        markItemUploaded(item, serverFile);
      } else {
        delete item.declared;
      }
    }),
    /** Without `retryAt`, the failure is final. */
    itemAttemptFailed: updateUnsentItem<{ error: ItemError; retryAt?: number }>(
      (item, { error, retryAt }) => {
        item.attempts++;
        if (retryAt === undefined) {
          failItem(item, error);
        } else if (item.state === 'pending') {
          Object.assign(item, { error, retryAt });
        }
      },
    ),
    itemActivityChanged(
      state,
      { payload }: PayloadAction<{ itemId: string; activity?: ItemActivity }>,
    ) {
      if (payload.activity) {
        state.activityByItemId[payload.itemId] = payload.activity;
      } else {
        delete state.activityByItemId[payload.itemId];
      }
    },
  },
  extraReducers: builder => builder.addCase(sessionEnded, () => initialState),
  selectors: {
    selectUploads: state => state,
    selectSelections: state => state.selections,
    selectGroups: state => state.groups,
    selectVisits: state => state.visits,
  },
});

export const uploadActions = uploadsSlice.actions;
export const { selectUploads, selectSelections, selectGroups, selectVisits } =
  uploadsSlice.selectors;
