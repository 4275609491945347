import {
  type AskedAt,
  type CatchUp,
  DAY,
  type FriendList,
  STAMP,
} from '@safety/core';

import type {Context} from '../context.ts';
import {type Queries, type Statement, listSql} from '../db/database.ts';
import {unauthorized} from '../http/refusal.ts';
import {
  PERSON_COLUMNS,
  type PersonRow,
  toPersonStatus,
} from '../status/person.ts';

// This is one statement, so that a list and its version are of the same instant.
// A friend whose `stampOf` the phone has sent never leaves the database.
const LIST_FRIEND_CHANGES: Statement = {
  name: 'list-friend-changes',
  text: `
    select (select friends_version from profiles where id = ask.user_id) as version,
      stamps, "askedAt",
      (select json_agg(friend) from (
        select ${PERSON_COLUMNS} from profiles person where id = any(changed_ids)
      ) friend) as changed
    from unnest(${listSql('$1', 'uuid')}, ${listSql('$2', 'text')})
      with ordinality as ask (user_id, sent, place),
    string_to_array(sent, ' ') held,
    lateral (
      select array_agg(friend_id) as friend_ids,
        json_object_agg(friend_id, nudged_at) filter (where nudged_at > $3) as "askedAt"
      from friendships where user_id = ask.user_id) circle,
    lateral (
      select string_agg(stamp, ' ') as stamps,
        array_agg(id) filter (where stamp <> all(held)) as changed_ids
      from (
        select id, left(id::text, ${STAMP.idLength})
          || to_hex(version % ${STAMP.versionModulus}) as stamp
        from profiles where id = any(friend_ids) offset 0) stamped) list
    order by place`,
};

type Row = {
  version: number | null;
  stamps: string | null;
  changed: PersonRow[] | null;
  askedAt: AskedAt | null;
};

export type FriendChanges = CatchUp['friends'] & {askedAt: AskedAt};

/** `friends` is the stamps that a phone holds. A deleted account gets undefined. */
export const listFriendChanges = async (
  {run}: Queries,
  asks: {userId: string; friends: string}[],
  now: number,
): Promise<(FriendChanges | undefined)[]> => {
  const rows = await run<Row>(LIST_FRIEND_CHANGES, [
    asks.map(({userId}) => userId),
    asks.map(({friends}) => friends),
    new Date(now - DAY),
  ]);
  return rows.map(({version, stamps, changed, askedAt}, index) => {
    if (version === null) return undefined;
    const current = new Set(stamps?.split(' '));
    const held = asks[index]!.friends.split(' ');
    return {
      version,
      changed: (changed ?? []).map(friend => toPersonStatus(friend, now)),
      outdated: held.filter(stamp => stamp && !current.has(stamp)),
      askedAt: Object.fromEntries(
        Object.entries(askedAt ?? {}).map(([friendId, at]) => [
          friendId,
          new Date(at).toISOString(),
        ]),
      ),
    };
  });
};

export const listFriends = async (
  context: Context,
  userId: string,
): Promise<FriendList> => {
  const asks = [{userId, friends: ''}];
  const [list] = await listFriendChanges(context, asks, context.clock());
  if (!list) throw unauthorized();
  const {changed: friends, version, askedAt} = list;
  return {friends, version, ...(Object.keys(askedAt).length > 0 && {askedAt})};
};
