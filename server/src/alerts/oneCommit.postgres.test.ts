import {sql} from 'drizzle-orm';
import {expect, it} from 'vitest';

import {alertsOf, newId, useServer} from '../testing/vitest/suite.ts';

const {server, family} = useServer({logStream: {write: () => {}}});

/** Stalls the last statement of an alert, behind which its commit already waits. */
const whileNoticesAreLocked = work =>
  server.context.transaction(async ({db}) => {
    await db.execute(sql`lock table notices`);
    await work();
  });

const countLockWaits = async () => {
  const {rows} = await server.context.db.execute(
    sql`select count(*)::int from pg_locks
        where not granted and relation = 'notices'::regclass and mode = 'RowExclusiveLock'`,
  );
  return rows[0].count;
};

it('stores and sends an alert once, though its first tries met a lock', async () => {
  const [amal, badr] = await family('Amal', 'Badr');
  const socket = await badr.connect();
  socket.socket.on('alert:new', ({id}) => socket.socket.emit('alert:ack', id));
  let sending;

  await whileNoticesAreLocked(async () => {
    sending = amal.post('/alerts', {id: newId()});
    await expect.poll(countLockWaits).toBe(1);
    await server.context.db.execute(sql`select pg_sleep(0.3)`);
    await socket.settle();
    expect(socket.received('alert:new')).toEqual([]);
    expect(await alertsOf(badr)).toEqual([]);
  });

  const {body: alert} = await sending;
  await socket.settle();
  expect(alert).toMatchObject({recipientCount: 1, sender: {status: 'alert'}});
  expect(socket.received('alert:new')).toEqual(await alertsOf(badr));
  expect(socket.received('alert:new')).toMatchObject([{id: alert.id}]);
});

it('refuses a statement that comes after the commit', async () => {
  const late = server.context.transaction(async ({run, commitBehind}) => {
    await commitBehind(run({name: 'first', text: 'select 1'}));
    await run({name: 'second', text: 'select 2'});
  });
  await expect(late).rejects.toThrow('The transaction is over');
});
