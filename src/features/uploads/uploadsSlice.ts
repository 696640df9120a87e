import { createSlice, type PayloadAction } from '@reduxjs/toolkit';
import { sessionEnded } from '../auth/sessionSlice';
import { isUnsent, listRunnableItems } from './groupRules';
import {
  appendGroup,
  extractUnsentItems,
  failItem,
  finishItem,
  resetItem,
  setPreparedFile,
  type NewGroup,
} from './groupUpdates';
import {
  MAX_GROUP_SIZE,
  type ItemActivity,
  type ItemError,
  type QueueRecords,
  type Selection,
  type UploadItem,
} from './model';
import {
  updateGroup,
  updateUnsentItem,
  type UploadsState,
} from './uploadsState';

const MAX_UPLOAD_END_TIMES = 20;

const initialState: UploadsState = {
  selection: { photos: [] },
  groups: [],
  activityByItemId: {},
  uploadEndTimes: [],
};

export const uploadsSlice = createSlice({
  name: 'uploads',
  initialState,
  reducers: {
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
    },
    queueDrained(state) {
      state.uploadEndTimes = [];
    },

    selectionChanged(state, { payload }: PayloadAction<Partial<Selection>>) {
      Object.assign(state.selection, payload);
    },
    selectionQueued(state, { payload }: PayloadAction<NewGroup>) {
      const photos = state.selection.photos.splice(0, MAX_GROUP_SIZE);
      appendGroup(
        state.groups,
        payload,
        photos.map(photo => ({
          ...photo,
          mime: 'image/jpeg',
          state: 'pending',
          attempts: 0,
        })),
      );
    },
    fileQueued(
      state,
      { payload }: PayloadAction<NewGroup & { item: UploadItem }>,
    ) {
      appendGroup(state.groups, payload, [payload.item]);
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
      group.items
        .filter(isUnsent)
        .forEach(item => finishItem(item, 'discarded'));
    }),
    groupRedirected: updateGroup<{
      newGroup: NewGroup;
      uploadIdByItemId: Record<string, string>;
    }>((group, { newGroup, uploadIdByItemId }, state) => {
      const items = extractUnsentItems(group, uploadIdByItemId);
      appendGroup(state.groups, newGroup, items);
    }),
    groupRefused: updateGroup<{ error: ItemError }>((group, { error }) =>
      listRunnableItems(group).forEach(item => failItem(item, error)),
    ),
    groupCompleted: updateGroup<object>(group => {
      group.needsCompletion = false;
    }),

    itemPreparationChanged: updateUnsentItem<Pick<UploadItem, 'prepared'>>(
      (item, { prepared }) => setPreparedFile(item, prepared),
    ),
    itemDeclared: updateUnsentItem<Pick<UploadItem, 'declared'>>(
      (item, { declared }, group) => {
        item.declared = declared;
        group.needsCompletion = true;
      },
    ),
    itemUploaded: updateUnsentItem<{
      serverFile: UploadItem['serverFile'];
      now: number;
    }>((item, { serverFile, now }, group, state) => {
      finishItem(item, 'done');
      item.serverFile = serverFile;
      group.updatedAt = now;
      group.needsCompletion = true;
      state.uploadEndTimes = [...state.uploadEndTimes, now].slice(
        -MAX_UPLOAD_END_TIMES,
      );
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
    selectSelection: state => state.selection,
    selectGroups: state => state.groups,
  },
});

export const uploadActions = uploadsSlice.actions;
export const { selectUploads, selectSelection, selectGroups } =
  uploadsSlice.selectors;
