import {SECOND} from '@safety/core';

import type {Context} from '../context.ts';
import {type Stop, repeat} from '../repeat.ts';
import type {Acknowledgements} from './acknowledgements.ts';
import {deliver} from './deliver.ts';
import type {Inbox} from './inbox.ts';

const ROUND_MS = 2 * SECOND;
const PEOPLE_A_QUERY = 500;

/**
 * Delivers stored items again until they are acknowledged. Each server does so
 * for its own sockets, so redelivery works without Redis.
 */
export const redeliver = (
  context: Context,
  inboxes: Inbox[],
  {isWaiting}: Acknowledgements,
): Stop => {
  const {realtime, log} = context;
  let lastRound = new Set<string>();

  return repeat('redelivery', ROUND_MS, log, async () => {
    const thisRound = new Set<string>();
    const sockets = [...realtime.io.sockets.sockets.values()];
    const online = [...new Set(sockets.map(({data}) => data.account.userId))];
    while (online.length > 0) {
      const userIds = online.splice(0, PEOPLE_A_QUERY);
      for (const {event, listUnacknowledged} of inboxes) {
        const pending = await listUnacknowledged(context, userIds);
        for (const {recipientId, payload} of pending) {
          if (isWaiting(recipientId, payload.id)) continue;
          const key = recipientId + payload.id;
          thisRound.add(key);
          // An item waits one round, since its acknowledgement may be under way.
          if (!lastRound.has(key)) continue;
          deliver(realtime, {localUser: recipientId}, event, payload);
        }
      }
    }
    lastRound = thisRound;
  });
};
