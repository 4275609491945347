import {
  type PayloadAction,
  createSelector,
  createSlice,
} from '@reduxjs/toolkit';
import {type ReceivedAlert, receivedAlertSchema} from '@safety/core';
import {z} from 'zod';

import {friendRemoved} from './friendsSlice';
import type {SliceEntry} from './sliceEntry';
import type {Slices} from './store';

/** Alerts sent to me. */
const schema = z.object({
  byId: z.record(z.string(), receivedAlertSchema),
  /** Marked seen here, and not yet on the server. */
  unreportedIds: z.array(z.string()),
});
type AlertsState = z.infer<typeof schema>;

const slice = createSlice({
  name: 'alerts',
  initialState: {byId: {}, unreportedIds: []} as AlertsState,
  reducers: {
    alertReceived(state, {payload}: PayloadAction<ReceivedAlert>) {
      // Seen and resolved are final, whatever a slower copy says.
      const held = state.byId[payload.id];
      const isSlower =
        (held?.senderVersion ?? 0) > (payload.senderVersion ?? 0);
      const newer = held && isSlower ? held : payload;
      state.byId[payload.id] = {
        ...newer,
        seenAt: held?.seenAt ?? payload.seenAt,
        resolvedAt: held?.resolvedAt ?? payload.resolvedAt,
      };
    },
    alertsWithdrawn(state, {payload: ids}: PayloadAction<string[]>) {
      for (const id of ids) delete state.byId[id];
    },
    alertMarkedSeen(state, {payload}: PayloadAction<{id: string; at: string}>) {
      const alert = state.byId[payload.id];
      if (!alert || alert.seenAt) return;
      alert.seenAt = payload.at;
      state.unreportedIds.push(payload.id);
    },
    alertSeenReported(state, {payload}: PayloadAction<string>) {
      state.unreportedIds = state.unreportedIds.filter(id => id !== payload);
    },
  },
  extraReducers: builder => {
    builder.addCase(friendRemoved, ({byId}, {payload: {userId}}) => {
      for (const {id, senderId} of Object.values(byId)) {
        if (senderId === userId) delete byId[id];
      }
    });
  },
});

export const {
  alertReceived,
  alertsWithdrawn,
  alertMarkedSeen,
  alertSeenReported,
} = slice.actions;

export const alertsEntry: SliceEntry<AlertsState> = {
  reducer: slice.reducer,
  keep: 'cache',
  schema,
};

/** Those still unresolved come first, then the oldest. */
export const selectUnseenAlerts = createSelector(
  [
    (state: Slices<'alerts'>) => state.alerts.byId,
    (state: Slices<'friends'>) => state.friends.removedAt,
  ],
  (byId, removedAt): ReceivedAlert[] =>
    Object.values(byId)
      .filter(alert => !alert.seenAt && !(alert.senderId in removedAt))
      .sort(
        (a, b) =>
          Number(a.resolvedAt !== null) - Number(b.resolvedAt !== null) ||
          Date.parse(a.createdAt) - Date.parse(b.createdAt),
      ),
);
