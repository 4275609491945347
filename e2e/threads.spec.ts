import {
  confirm,
  expect,
  field,
  openAdmin,
  say,
  test,
} from './support/adminFixtures.ts';

const messagesOf = phone => phone.page.getByTestId('message');
const composerOf = phone => field(phone, 'Write a message');

const sendFirst = async (phone, text) => {
  await composerOf(phone).fill(text);
  await phone.button('Send').click();
  await phone.button('Accept and send').click();
};

const openThread = async (world, person, options?) => {
  const phone = await world.open(person, options);
  await phone.button(/^Test discussion/).click();
  return phone;
};

test('acceptance 12: three reports hide a message and put it in the admin queue', async ({
  world,
  admin,
  member,
  desk,
}) => {
  const thread = await desk.add('threads');
  await say(member, thread, 'A rumour');
  const author = await openThread(world, member);
  const reader = await openThread(world, await world.server.signIn());
  const office = await world.open(admin);
  await openAdmin(office, 'Reports');

  for (const name of ['One', 'Two', 'Three']) {
    await expect(messagesOf(reader)).toHaveText([/A rumour/]);
    await expect(office.text('Nothing to review')).toBeVisible();
    const phone = await openThread(world, await world.server.signIn(name));
    await phone.button('Report the message from Maryam').click();
    await phone.button('Report').click();
    await expect(phone.text('Reported')).toBeVisible();
  }
  await expect(reader.text('No messages yet')).toBeVisible();
  await expect(office.text('A rumour')).toBeVisible();
  await expect(office.text('3 reports')).toBeVisible();
  await expect(messagesOf(author)).toHaveText([/Hidden from others/]);

  await office.button('Restore').click();
  await expect(messagesOf(reader)).toHaveText([/A rumour/]);
  await expect(office.text('Nothing to review')).toBeVisible();
  await expect(author.text(/^Hidden from others/)).toBeHidden();
});

test('a failed send keeps the text, and a retry after a lost reply is stored once', async ({
  world,
  member,
  desk,
}) => {
  const thread = await desk.add('threads');
  // With no socket, only a reply can tell the phone that its message arrived.
  const prepare = page => page.routeWebSocket(/socket\.io/, () => {});
  const phone = await openThread(world, member, {prepare});
  await expect(phone.text('No messages yet')).toBeVisible();

  await composerOf(phone).fill('x'.repeat(501));
  await expect(phone.text('Use at most 500 characters.')).toBeVisible();
  await expect(phone.button('Send')).toBeDisabled();

  await phone.page.route(
    '**/messages',
    route => route.fetch().then(() => route.abort()),
    {times: 1},
  );
  await sendFirst(phone, 'Is the road open?');
  await expect(phone.text(/^Cannot reach the server/)).toBeVisible();
  await phone.button('Back').click();
  await confirm(phone, 'Keep editing');
  await expect(composerOf(phone)).toHaveValue('Is the road open?');

  await phone.button('Send').click();
  await expect(composerOf(phone)).toHaveValue('');
  await expect(messagesOf(phone)).toHaveText([/Is the road open\?/]);
  expect(
    (await member.get(`/threads/${thread.id}/messages`)).body.messages,
  ).toHaveLength(1);
});

test('a long thread opens on its newest message, follows it, and catches up after a gap', async ({
  world,
  admin,
  member,
  desk,
}) => {
  const thread = await desk.add('threads');
  const first = await say(admin, thread, 'Message 0');
  for (let count = 1; count < 60; count++)
    await say(admin, thread, `Message ${count}`);
  const phone = await openThread(world, member);
  await expect(phone.text('Message 59')).toBeInViewport();
  await say(admin, thread, 'Live');
  await expect(phone.text('Live')).toBeInViewport();

  await phone.text('Live').hover();
  await phone.page.mouse.wheel(0, -600);
  await expect(phone.text('Live')).not.toBeInViewport();
  await phone.button('Earlier messages').click();
  await expect(phone.button('Earlier messages')).toBeHidden();
  await expect(phone.text('Message 10')).toBeInViewport();
  await phone.text('Message 10').hover();
  await phone.page.mouse.wheel(0, -9000);
  await expect(phone.text('Message 0')).toBeInViewport();

  await phone.context.setOffline(true);
  await expect(phone.text(/^Your phone is offline/)).toBeVisible();
  await admin.put(`/admin/messages/${first.id}`, {
    verdict: 'remove',
    version: first.version,
  });
  await phone.context.setOffline(false);
  await expect(phone.text('Message 0')).toBeHidden();
  await expect(phone.text('Message 1')).toBeVisible();

  await sendFirst(phone, 'Mine');
  await expect(messagesOf(phone).filter({hasText: 'Mine'})).toBeInViewport();
});

test('an admin starts a thread on an article, removes a message and locks it', async ({
  world,
  admin,
  member,
  desk,
}) => {
  await desk.add('articles');
  const office = await world.open(admin);
  await office.button(/Test notice/).click();
  await office.button('Start a discussion').click();
  await field(office, 'Title').fill('Test discussion');
  await office.button('Start discussion').click();
  await office.button(/^Test discussion/).click();

  const phone = await openThread(world, member);
  await expect(phone.button('Read the news item')).toBeVisible();
  await expect(phone.button('Edit discussion')).toBeHidden();
  await sendFirst(phone, 'Rude words');
  await office.button('Remove the message from Maryam').click();
  await office.button('Remove').click();
  await expect(phone.text('An admin removed this message.')).toBeVisible();
  await expect(phone.text('Rude words')).toBeHidden();

  await office.button('Edit discussion').click();
  await office.page.getByRole('switch', {name: /^Locked/}).click();
  await office.button('Save').click();
  await expect(phone.text(/^This discussion is locked/)).toBeVisible();
  await expect(composerOf(phone)).toBeHidden();
});

test('a burst of tall messages is followed, unless the reader has scrolled back', async ({
  world,
  admin,
  member,
  desk,
}) => {
  const thread = await desk.add('threads');
  const burst = async name => {
    for (let count = 0; count < 30; count++)
      await say(admin, thread, 'Line\n'.repeat(count % 9) + count);
    await say(admin, thread, name);
  };
  await say(admin, thread, `Top${'\n'.repeat(495)}!!`);
  const phone = await openThread(world, member);
  expect((await messagesOf(phone).boundingBox()).height).toBeLessThan(200);
  for (const name of ['First end', 'Second end']) {
    await burst(name);
    await expect(phone.text(name)).toBeInViewport();
  }

  await phone.text('Second end').hover();
  await phone.page.mouse.wheel(0, -90_000);
  await expect(phone.text(/^Top/)).toBeInViewport();
  await burst('Third end');
  await desk.edit('threads', thread, {locked: true});
  await expect(phone.text(/^This discussion is locked/)).toBeVisible();
  await expect(phone.text(/^Top/)).toBeInViewport();
});

test('a reader who scrolls back by keyboard is left there, however busy the thread', async ({
  world,
  admin,
  member,
  desk,
}) => {
  const thread = await desk.add('threads');
  for (let count = 0; count < 30; count++)
    await say(admin, thread, `Message ${count}`);
  const phone = await openThread(world, member);
  await expect(phone.text('Message 29')).toBeInViewport();
  await messagesOf(phone)
    .filter({hasText: 'Message 29'})
    .getByRole('button')
    .first()
    .focus();

  await say(admin, thread, 'Live');
  await expect(phone.text('Live')).toBeInViewport();
  await phone.page.keyboard.press('PageUp');
  await expect(phone.text('Message 29')).not.toBeInViewport();
  for (let count = 0; count < 10; count++) await say(admin, thread, 'More');
  await desk.edit('threads', thread, {locked: true});
  await expect(phone.text(/^This discussion is locked/)).toBeVisible();
  await expect(phone.text('Message 20')).toBeInViewport();
});

test('the terms come before a first post only, and a seventh in a minute keeps its text', async ({
  world,
  member,
  desk,
}) => {
  const thread = await desk.add('threads');
  const phone = await openThread(world, member);
  await composerOf(phone).fill('First');
  await phone.button('Send').click();
  await phone.button('Read the terms of use').click();
  await expect(phone.text('In discussions')).toBeVisible();
  await phone.button('Back').click();
  await expect(composerOf(phone)).toHaveValue('First');
  expect(
    (await member.get(`/threads/${thread.id}/messages`)).body.messages,
  ).toEqual([]);
  await sendFirst(phone, 'First');
  await expect(messagesOf(phone)).toHaveText([/First/]);
  await expect.poll(phone.storage).toContain('isAccepted\\":\\"true');

  await phone.page.reload();
  await phone.button(/^Test discussion/).click();
  await composerOf(phone).fill('Seventh');
  await world.advance(60_000);
  await world.freeze();
  for (let count = 0; count < 6; count++) await say(member, thread, 'More');
  await phone.button('Send').click();
  await expect(phone.text(/^You can send 6 messages a minute/)).toBeVisible();
  await expect(composerOf(phone)).toHaveValue('Seventh');
});

test('a name cannot pass for an admin, and its owner can be blocked and unblocked', async ({
  world,
  admin,
  member,
  desk,
}) => {
  const thread = await desk.add('threads');
  const poser = await world.server.signIn('Civil Defence ✓');
  await say(poser, thread, 'Go north');
  await say(admin, thread, 'Stay in');
  const phone = await openThread(world, member);
  const saying = hasText => messagesOf(phone).filter({hasText});
  await expect(saying('Go north')).toContainText('Member');
  await expect(saying('Stay in')).toContainText('Admin');

  await phone.button(/^Report the message from Civil/).click();
  await phone.button(/^Block Civil/).click();
  await confirm(phone, 'Block');
  await expect(phone.text('Blocked')).toBeVisible();
  await say(poser, thread, 'Go now');
  await say(admin, thread, 'Still in');
  await expect(saying('Still in')).toBeVisible();
  await expect(saying(/Go no/)).toHaveCount(0);

  await phone.button('Back').click();
  await phone.goTo('More');
  await phone.button('Blocked members').click();
  await phone.button(/Unblock/).click();
  await expect(phone.text('You have blocked nobody')).toBeVisible();
  await phone.button('Back').click();
  await phone.goTo('Home');
  await phone.button(/^Test discussion/).click();
  await expect(messagesOf(phone)).toHaveCount(4);
});

test('an admin bars an author and lifts it, and bars a reporter', async ({
  world,
  admin,
  member,
  desk,
}) => {
  const thread = await desk.add('threads');
  const message = await say(member, thread, 'Disputed');
  const author = await openThread(world, member);
  const office = await openThread(world, admin);
  await office.button('Remove the message from Maryam').click();
  await office.button('Bar Maryam').click();
  await confirm(office, 'Bar');
  await expect(office.text('No messages yet')).toBeVisible();
  await expect(author.text('An admin removed this message.')).toBeVisible();
  await sendFirst(author, 'Again');
  await expect(author.text(/^An admin has barred you/)).toBeVisible();

  await office.button('Back').click();
  await openAdmin(office, 'Barred members');
  await office.button(/Lift bar/).click();
  await expect(office.text('Nobody is barred')).toBeVisible();
  await expect(messagesOf(author)).toHaveText([/Disputed/]);

  for (const name of ['One', 'Two', 'Three']) {
    await (
      await world.server.signIn(name)
    ).post(`/messages/${message.id}/reports`);
  }
  await expect(author.text(/^Hidden from others/)).toBeVisible();
  await office.button('Back').click();
  await office.button(/^Reports/).click();
  await office.button('Who reported it').click();
  await office.button('Bar Two').click();
  await confirm(office, 'Bar');
  await expect(office.text('Nothing to review')).toBeVisible();
  await expect(author.text(/^Hidden from others/)).toBeHidden();
});

test("a withdrawn item's discussion says so", async ({world, member, desk}) => {
  const article = await desk.add('articles');
  await desk.add('threads', {articleId: article.id});
  const phone = await openThread(world, member);
  await desk.remove('articles', article);
  await expect(
    phone.text(/^The news item behind this discussion was withdrawn/),
  ).toBeVisible();
  await phone.button('Back').click();
  await expect(phone.button(/News item withdrawn/)).toBeVisible();
});
