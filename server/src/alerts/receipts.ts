import type {AlertList} from '@safety/core';
import {and, eq, isNotNull, isNull, not} from 'drizzle-orm';

import type {Context} from '../context.ts';
import {type Queries, type Statement, listSql} from '../db/database.ts';
import {rowsOf} from '../db/rowsOf.ts';
import {deliver} from '../delivery/deliver.ts';
import type {Inbox} from '../delivery/inbox.ts';
import {notFound} from '../http/refusal.ts';
import {type Transaction, commitThenEmit} from '../realtime/commitThenEmit.ts';
import {type LockedPerson, lockPeople} from '../status/person.ts';
import {emitSeenCount, readLiveSeenCounts} from './seen.ts';
import {alertReceipts, alerts} from './tables.ts';
import {
  ALERT_COLUMNS,
  type AlertRow,
  type Sender,
  toReceivedAlert,
} from './wire.ts';

type ReceivedRow = AlertRow &
  Sender & {recipientId: string; seenAt: Date | null};

const SELECT_RECEIVED = `
  select ${ALERT_COLUMNS}, recipient_id as "recipientId", seen_at as "seenAt",
    display_name as "displayName", phone_shared as "phoneShared", sender.version
  from alert_receipts receipt
  join alerts alert on (alert.sender_id, alert.id) = (receipt.sender_id, alert_id)
  join profiles sender on sender.id = alert.sender_id`;

const LIST_RECEIVED: Statement = {
  name: 'list-received-alerts',
  text: `${SELECT_RECEIVED}
    where recipient_id = any(${listSql('$1', 'uuid')})
    order by alert.created_at desc, alert.id`,
};

const FIND_UNACKNOWLEDGED: Statement = {
  name: 'find-unacknowledged-alerts',
  text: `
    select recipient_id as "recipientId", alert_id as id from alert_receipts
    where recipient_id = any($1::uuid[]) and acknowledged_at is null`,
};

const LIST_UNACKNOWLEDGED: Statement = {
  name: 'list-unacknowledged-alerts',
  text: `${SELECT_RECEIVED}
    where recipient_id = any($1::uuid[]) and acknowledged_at is null
    order by alert.created_at`,
};

const FIND_RECEIVED: Statement = {
  name: 'find-received-alert',
  text: `${SELECT_RECEIVED}
    where (alert.sender_id, alert.id, recipient_id) = ($1, $2, $3)`,
};

const LIST_LIVE_OR_NAMED: Statement = {
  name: 'list-live-or-named-alerts',
  text: `${SELECT_RECEIVED}
    where alert.sender_id = $1 and (resolved_at is null or alert.id = any($2::uuid[]))`,
};

const ACKNOWLEDGE_ALERTS: Statement = {
  name: 'acknowledge-alerts',
  text: `
    update alert_receipts set acknowledged_at = $3
    from unnest($1::uuid[], $2::uuid[]) as ack (user_id, id)
    where (recipient_id, alert_id) = (ack.user_id, ack.id)
      and acknowledged_at is null`,
};

const fromRow = (row: ReceivedRow) => toReceivedAlert(row, row, row.seenAt);

export const listAlertsOf = async (
  queries: Queries,
  userIds: string[],
): Promise<AlertList[]> => {
  const [received, seenCounts] = await Promise.all([
    queries.run<ReceivedRow>(LIST_RECEIVED, [userIds]),
    readLiveSeenCounts(queries, userIds),
  ]);
  return rowsOf(userIds, received, row => row.recipientId).map(
    (rows, index) => ({alerts: rows.map(fromRow), mine: seenCounts[index]!}),
  );
};

export const ALERT_INBOX: Inbox<'alert:new'> = {
  event: 'alert:new',
  acknowledgement: 'alert:ack',
  acknowledge: ACKNOWLEDGE_ALERTS,
  findUnacknowledged: FIND_UNACKNOWLEDGED,
  listUnacknowledged: async ({run}, userIds) =>
    (await run<ReceivedRow>(LIST_UNACKNOWLEDGED, [userIds])).map(row => ({
      recipientId: row.recipientId,
      payload: fromRow(row),
    })),
};

/** Sends alerts that have changed again. Phones know them, so none rings. */
const emitCopies = async (
  {run, emit}: Transaction,
  statement: Statement,
  values: unknown[],
): Promise<void> => {
  for (const row of await run<ReceivedRow>(statement, values)) {
    emit({users: [row.recipientId]}, 'alert:new', fromRow(row));
  }
};

/** For when the sender's number changes. Returns the alerts that it hid it on. */
export const hideNumberOnEndedAlerts = async (
  {db}: Queries,
  senderId: string,
): Promise<string[]> => {
  const hidden = await db
    .update(alerts)
    .set({hidesNumber: true})
    .where(
      and(
        eq(alerts.senderId, senderId),
        isNotNull(alerts.resolvedAt),
        not(alerts.hidesNumber),
      ),
    )
    .returning({id: alerts.id});
  return hidden.map(({id}) => id);
};

/** Gives friends today's name and number on live alerts, and on these ended ones. */
export const refreshAlerts = (
  tx: Transaction,
  senderId: string,
  endedIds: string[],
): Promise<void> => emitCopies(tx, LIST_LIVE_OR_NAMED, [senderId, endedIds]);

/** Gives a new friend the unresolved alerts of a locked sender. */
export const shareUnresolvedAlerts = async (
  tx: Transaction,
  sender: LockedPerson,
  recipientId: string,
): Promise<void> => {
  if (!sender.alert) return;
  const senderId = sender.userId;
  const unresolved = await tx.db
    .select()
    .from(alerts)
    .where(and(eq(alerts.senderId, senderId), isNull(alerts.resolvedAt)))
    .orderBy(alerts.createdAt);
  await tx.db
    .insert(alertReceipts)
    .values(unresolved.map(({id}) => ({senderId, alertId: id, recipientId})));
  for (const alert of unresolved) {
    deliver(
      tx,
      {users: [recipientId]},
      'alert:new',
      toReceivedAlert(alert, sender),
    );
  }
  await emitSeenCount(tx, senderId, sender.alert.id);
};

export const markAlertSeen = (
  context: Context,
  userId: string,
  alertId: string,
): Promise<void> =>
  commitThenEmit(context, async tx => {
    const mine = and(
      eq(alertReceipts.recipientId, userId),
      eq(alertReceipts.alertId, alertId),
    );
    const receipts = await tx.db.select().from(alertReceipts).where(mine);
    if (receipts.length === 0) throw notFound('alert');

    // The lock makes friends who tap together count one after another.
    await lockPeople(
      tx,
      receipts.map(({senderId}) => senderId),
    );
    const now = new Date(context.clock());
    const newlySeen = await tx.db
      .update(alertReceipts)
      .set({seenAt: now, acknowledgedAt: now})
      .where(and(mine, isNull(alertReceipts.seenAt)))
      .returning();
    for (const {senderId} of newlySeen) {
      await emitSeenCount(tx, senderId, alertId);
      // This uncovers the recipient's other phones.
      await emitCopies(tx, FIND_RECEIVED, [senderId, alertId, userId]);
    }
  });
