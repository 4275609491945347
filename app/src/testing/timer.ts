// What the tests of my own timer share.
import {MINUTE, toIsoTime} from '@safety/core';
import {act} from '@testing-library/react-native';
import {randomUUID} from 'node:crypto';

import {phone} from './nativeMocks';
import {personOf, repliesFor} from './people';
import {TEN_O_CLOCK, emit, pass, renderApp, server} from './renderApp';
import {isAndroid, sent} from './steps';

/** A time on the first day of the test, or on a later one. */
export const at = (hour, minute = 0, day = 0) =>
  new Date(TEN_O_CLOCK).setHours(hour + 24 * day, minute);

export const launch = async (checkIn = null, friends = [personOf()]) => {
  server.replies = {...repliesFor({checkIn, friends}), 'GET /reachability': ''};
  await renderApp();
  return friends;
};

export const sentCheckIns = () => sent('POST /check-ins');

/** The one-tap answer of someone last heard from where the samples are. */
export const IM_SAFE = "I'm safe in Manama";

export const reminders = () =>
  [...phone.notifications.scheduled.values()]
    .filter(({id}) => id.startsWith('reminder:'))
    .sort((a, b) => a.at - b.at)
    .map(({at: time, body, sound}) => ({
      minute: (time - TEN_O_CLOCK) / MINUTE,
      body,
      sounds: Boolean(sound),
    }));

/** When each reminder comes, and whether silently: "06:30 silent". */
export const reminderTimes = () =>
  reminders().map(
    ({minute, sounds}) =>
      new Date(TEN_O_CLOCK + minute * MINUTE).toTimeString().slice(0, 5) +
      (sounds ? '' : ' silent'),
  );

export const lockScreenTimers = () =>
  isAndroid
    ? [...phone.android.ongoing.values()].filter(
        ({id}) => id !== phone.android.service?.id,
      )
    : phone.liveActivities.shown;

export const askedBy = async ({userId, displayName}) => {
  await pass(1);
  act(() =>
    emit('notice:new', {
      id: randomUUID(),
      kind: 'nudge',
      aboutUserId: userId,
      aboutName: displayName,
      clearsId: null,
      createdAt: toIsoTime(Date.now()),
      acknowledgedAt: null,
    }),
  );
  await pass();
};
