import {toIsoTime} from '@safety/core';

import type {Statement} from '../db/database.ts';
import type {Transaction} from '../realtime/commitThenEmit.ts';
import type {LockedPerson} from '../status/person.ts';
import {type Details, sendNotice} from './send.ts';

const MARK_ASKED: Statement = {
  name: 'mark-friends-asked',
  text: `
    update friendships set nudged_at = $3
    where user_id = $1 and friend_id = any($2::uuid[])`,
};

/** Asks friends to check in, and tells the asker's own phones when that was. */
export const requestCheckIns = async (
  tx: Transaction,
  asker: LockedPerson,
  friendIds: string[],
  now: number,
  details: Details,
): Promise<void> => {
  if (friendIds.length === 0) return;
  await Promise.all([
    tx.run(MARK_ASKED, [asker.userId, friendIds, new Date(now)]),
    sendNotice(tx, friendIds, 'nudge', asker, now, details),
  ]);
  const askedAt = Object.fromEntries(friendIds.map(id => [id, toIsoTime(now)]));
  tx.emit({users: [asker.userId]}, 'friend:asked', askedAt);
};
