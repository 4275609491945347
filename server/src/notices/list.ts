import {LIMITS, type Notice} from '@safety/core';

import {type Queries, type Statement, listSql} from '../db/database.ts';
import {rowsOf} from '../db/rowsOf.ts';
import type {Inbox} from '../delivery/inbox.ts';

type NoticeRow = Omit<Notice, 'since' | 'createdAt' | 'acknowledgedAt'> & {
  since: Date | null;
  recipientId: string;
  createdAt: Date;
  acknowledgedAt: Date | null;
};

// A person's check-in supersedes the nudges that it answers, and any overdue
// notice about them. Those notices are left out when read, not deleted, so that
// storing a check-in stays a single statement. An alert keeps a nudge open,
// unless it was raised after the answer.
const selectCurrent = (condition: string): string => `
  select notice.id, kind, about_user_id as "aboutUserId",
    about.display_name as "aboutName", clears_id as "clearsId", since,
    notice.created_at as "createdAt", acknowledged_at as "acknowledgedAt",
    recipient_id as "recipientId"
  from notices notice
  join profiles about on about.id = about_user_id
  where ${condition}
    and notice.created_at > $2::timestamptz - interval '${LIMITS.noticeLifetimeMs} ms'
    and case kind
      when 'overdue' then (about.check_in ->> 'expiresAt')::timestamptz <= $2
        and about.check_in ->> 'reason' is distinct from 'taking_a_break'
      when 'nudge' then not exists (
        select from profiles asked
        where asked.id = recipient_id
          and (asked.check_in ->> 'id')::uuid is distinct from check_in_id
          and (asked.check_in ->> 'startedAt')::timestamptz
            >= coalesce(since, notice.created_at)
          and (asked.alert is null or (asked.alert ->> 'createdAt')::timestamptz
            > greatest(notice.created_at, (asked.check_in ->> 'startedAt')::timestamptz)))
      else true
    end
  order by notice.created_at desc, notice.id`;

const LIST_NOTICES: Statement = {
  name: 'list-notices',
  text: selectCurrent(`recipient_id = any(${listSql('$1', 'uuid')})`),
};

const FIND_UNACKNOWLEDGED: Statement = {
  name: 'find-unacknowledged-notices',
  text: `
    select recipient_id as "recipientId", id from notices
    where recipient_id = any($1::uuid[]) and acknowledged_at is null`,
};

const LIST_UNACKNOWLEDGED: Statement = {
  name: 'list-unacknowledged-notices',
  text: selectCurrent(
    'recipient_id = any($1::uuid[]) and acknowledged_at is null',
  ),
};

const ACKNOWLEDGE_NOTICES: Statement = {
  name: 'acknowledge-notices',
  text: `
    update notices set acknowledged_at = $3
    from unnest($1::uuid[], $2::uuid[]) as ack (user_id, id)
    where (recipient_id, notices.id) = (ack.user_id, ack.id)
      and acknowledged_at is null`,
};

const toNotice = (row: NoticeRow): Notice => ({
  id: row.id,
  kind: row.kind,
  aboutUserId: row.aboutUserId,
  aboutName: row.aboutName,
  clearsId: row.clearsId,
  ...(row.since && {since: row.since.toISOString()}),
  createdAt: row.createdAt.toISOString(),
  acknowledgedAt: row.acknowledgedAt?.toISOString() ?? null,
});

export const listNoticesOf = async (
  {run}: Queries,
  userIds: string[],
  now: number,
): Promise<Notice[][]> => {
  const found = await run<NoticeRow>(LIST_NOTICES, [userIds, new Date(now)]);
  return rowsOf(userIds, found, row => row.recipientId).map(rows =>
    rows.map(toNotice),
  );
};

export const NOTICE_INBOX: Inbox<'notice:new'> = {
  event: 'notice:new',
  acknowledgement: 'notice:ack',
  acknowledge: ACKNOWLEDGE_NOTICES,
  findUnacknowledged: FIND_UNACKNOWLEDGED,
  listUnacknowledged: async ({run, clock}, userIds) =>
    (
      await run<NoticeRow>(LIST_UNACKNOWLEDGED, [userIds, new Date(clock())])
    ).map(row => ({recipientId: row.recipientId, payload: toNotice(row)})),
};
