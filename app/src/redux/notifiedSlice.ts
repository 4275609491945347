import {
  type PayloadAction,
  createSelector,
  createSlice,
} from '@reduxjs/toolkit';
import {z} from 'zod';

import type {SliceEntry} from './sliceEntry';
import type {Slices} from './store';

const REMEMBERED_PAST_KEYS = 1000;

/** The keys of what this phone has raised or passed over, so that none rings twice. */
const schema = z.object({ids: z.array(z.string())});
type NotifiedState = z.infer<typeof schema>;

const slice = createSlice({
  name: 'notified',
  initialState: {ids: []} as NotifiedState,
  reducers: {
    keyNotified(state, {payload}: PayloadAction<string>) {
      state.ids.push(payload);
    },
    /** Takes the keys that are still current, which are never forgotten. */
    oldKeysForgotten(state, {payload}: PayloadAction<string[]>) {
      const current = new Set(payload);
      const firstKept = state.ids.length - REMEMBERED_PAST_KEYS;
      state.ids = state.ids.filter(
        (key, index) => index >= firstKept || current.has(key),
      );
    },
  },
});

export const {keyNotified, oldKeysForgotten} = slice.actions;

export const notifiedEntry: SliceEntry<NotifiedState> = {
  reducer: slice.reducer,
  keep: 'own',
  schema,
  storedAs: 'rung',
};

export const selectNotifiedKeys = createSelector(
  [(state: Slices<'notified'>) => state.notified.ids],
  (ids): ReadonlySet<string> => new Set(ids),
);
