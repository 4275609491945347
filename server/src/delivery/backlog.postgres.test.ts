import {sql} from 'drizzle-orm';
import {expect, it} from 'vitest';

import {newId, useServer} from '../testing/vitest/suite.ts';

const {server, family} = useServer();

it('does not emit an alert again while its acknowledgement waits to be stored', async () => {
  const [amal, deaf, prompt] = await family('Amal', 'Deaf', 'Prompt');
  const [deafs, prompts] = [await deaf.connect(), await prompt.connect()];
  const {body: alert} = await amal.post('/alerts', {id: newId()});

  await server.context.transaction(async ({db}) => {
    await db.execute(sql`lock table alert_receipts in share mode`);
    prompts.socket.emit('alert:ack', alert.id);
    await expect
      .poll(async () => {
        // An idle transaction would be ended.
        await db.execute(sql`select 1`);
        return deafs.received('alert:new').length;
      })
      .toBeGreaterThan(1);
    await prompts.settle();
  });

  expect(prompts.received('alert:new')).toHaveLength(1);
});
