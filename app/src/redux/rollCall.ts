import {createSelector} from '@reduxjs/toolkit';
import {HOUR, hasAnswered} from '@safety/core';

import {selectMyRollCall} from './outboxSlice';
import type {MyRollCall} from './outboxState';
import type {Slices} from './store';

const SHOWN_MS = 6 * HOUR;

export type RollCallProgress = MyRollCall & {
  answered: number;
  total: number;
  isComplete: boolean;
};

const selectProgress = createSelector(
  [selectMyRollCall, (state: Slices<'friends'>) => state.friends.byId],
  (rollCall, byId): RollCallProgress | null => {
    const friends = Object.values(byId);
    const total = friends.length;
    if (!rollCall || total === 0) return null;
    const answered = friends.filter(friend =>
      hasAnswered(friend, rollCall.since),
    ).length;
    return {...rollCall, answered, total, isComplete: answered === total};
  },
);

/** My roll call with its count, until "Done" or for six hours. */
export const selectRollCall = (
  state: Slices<'outbox' | 'friends'>,
  now: number,
): RollCallProgress | null => {
  const progress = selectProgress(state);
  return progress && now < Date.parse(progress.askedAt) + SHOWN_MS
    ? progress
    : null;
};
