import type {FriendResponse} from '@safety/core';
import {translate} from 'src/i18n';

import {selectNameOf} from './nicknamesSlice';
import type {AppState} from './store';

/** "Sample is on it", by my own name for whoever said so. */
export const selectResponseText = (
  state: AppState,
  {userId, displayName, kind}: FriendResponse,
  isToMe = false,
): string =>
  userId === state.me.profile?.id
    ? translate(`response.mine.${kind}`)
    : translate(`response.${isToMe ? 'toMe' : 'theirs'}.${kind}`, {
        name: selectNameOf(state, userId, displayName),
      });
