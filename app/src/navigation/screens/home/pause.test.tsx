import {screen} from '@testing-library/react-native';
import {
  askedBy,
  at,
  checkInOf,
  expectNoText,
  expectText,
  launch,
  lockScreenTimers,
  press,
  reminders,
  reopen,
  sentCheckIns,
  server,
} from 'src/testing';

const PAUSE = {mode: 'active', durationMinutes: 60, reason: 'taking_a_break'};

test('a pause ends reminders, the lock-screen timer and the overdue prompt, until I check in', async () => {
  await launch(checkInOf());
  await press('Check in');
  await press(/If I go quiet/);
  expectNoText('Taking a break');
  await press(/Pause check-ins/);
  expect(sentCheckIns()).toMatchObject([PAUSE]);
  expectText(/Friends see Safe for this hour, then Paused/);
  expect([reminders(), lockScreenTimers()]).toEqual([[], []]);

  await reopen(at(10, 0, 3));
  expectText('Paused');
  expectText('since 10:00 6 Jan');
  expectNoText(/Overdue|run out|ran out/);

  await press('Check in');
  expectNoText('Pause check-ins');
  await press("I'm safe");
  expect(sentCheckIns()[1]).toMatchObject({durationMinutes: 180, reason: null});
  expect(reminders()).toHaveLength(2);
  expect(lockScreenTimers()).toHaveLength(1);
});

test('it silences reminders from the tap, and says that friends do not know yet', async () => {
  await launch(checkInOf());
  server.replies = {};
  await press('Check in');
  await press(/Pause check-ins/);
  expect(reminders()).toEqual([]);
  expectText('Not sent yet: friends still see you as safe until 11:00');
  expectNoText(/Friends see Safe for this hour/);
});

test('a request still reaches me, and "I\'m safe" is another pause', async () => {
  const [friend] = await launch(checkInOf({reason: PAUSE.reason, at: at(2)}));
  await askedBy(friend);
  await press("I'm safe in Manama");
  expect(sentCheckIns()).toMatchObject([PAUSE]);
  expect(reminders()).toEqual([]);
});

test('it is offered once I am overdue by a day', async () => {
  await launch(checkInOf());
  await reopen(at(10, 59, 1));
  expectNoText('Pause check-ins');
  await reopen(at(11, 0, 1));
  await press('Pause check-ins');
  expect(sentCheckIns()).toMatchObject([PAUSE]);
});

test('More pauses and resumes, but not before my first check-in', async () => {
  await launch();
  await press('More', 'tab');
  expectNoText('Pause check-ins');
  await press('Home', 'tab');
  await press('Check in');
  expectNoText('Pause check-ins');
  await press("I'm safe");

  await press('More', 'tab');
  await press(/Pause check-ins/);
  await press(/Resume check-ins/);
  await press("I'm safe");
  expect(sentCheckIns().map(({reason}) => reason)).toEqual([
    null,
    PAUSE.reason,
    null,
  ]);
  expect(screen.getByRole('button', {name: /Pause check-ins/})).toBeEnabled();
});
