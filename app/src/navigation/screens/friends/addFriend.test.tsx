import {MINUTE, SECOND, toIsoTime} from '@safety/core';
import {act, fireEvent, screen} from '@testing-library/react-native';
import {Share} from 'react-native';
import {
  ago,
  emit,
  expectNoText,
  expectText,
  friend,
  openFriends,
  pass,
  phone,
  press,
  refusal,
  server,
} from 'src/testing';

const openAddFriend = async (friends = [friend('One', null)]) => {
  const code = {code: 'K7M2OI', expiresAt: toIsoTime(Date.now() + MINUTE)};
  await openFriends(friends, {replies: {'POST /friend-codes': code}});
  await press('Add friend');
};

test.each([
  ['K7M2O', null, 'A code has 6 characters.'],
  ['كككككك', null, 'A code has only the letters A to Z and digits.'],
  ['k٧m-201', refusal(409, 'friend_limit'), /already has 50 friends/],
  ['K7M2OI', refusal(429, 'too_many_attempts'), /10 codes an hour/],
  ['K7M2OI', undefined, /^Cannot reach the server/],
])(
  'the code %s is answered beside the field',
  async (typed, reply, message) => {
    await openFriends([friend('One', null)]);
    server.replies['POST /friend-codes'] = {
      code: 'AAAAAA',
      expiresAt: toIsoTime(ago(-1)),
    };
    server.replies['POST /friends'] = reply;
    await press('Add friend');
    fireEvent.changeText(screen.getByLabelText('Friend’s code'), typed);
    await press('Connect');
    expectText(message);
    const tried = server.requests.filter(({call}) => call === 'POST /friends');
    expect(tried.map(({body}) => body.code)).toEqual(
      reply === null ? [] : ['K7M2OI'],
    );
  },
);

test('Share says where to type the code and how long it lasts, and copies that if it cannot open', async () => {
  const share = jest
    .spyOn(Share, 'share')
    .mockResolvedValueOnce({})
    .mockRejectedValueOnce(new Error('none'));
  await openAddFriend();
  await press('Share');
  const {message} = share.mock.calls[0][0];
  expect(message).toMatch(/K7M2OI\n.*Friends, then Add friend.*a minute/);
  expect(phone.clipboard).toBe('');
  await press('Share');
  expect(phone.clipboard).toBe(message);
});

test('once the connection is back, the error says so', async () => {
  await openAddFriend();
  act(() => emit('disconnect'));
  fireEvent.changeText(screen.getByLabelText('Friend’s code'), 'AAAAAA');
  await press('Connect');
  await pass(SECOND);
  expectText(/^Cannot reach the server/);
  act(() => emit('connect'));
  await pass();
  expectNoText(/^Cannot reach the server/);
  expect(
    screen.getByText('The connection is back. Try again.'),
  ).toBeOnTheScreen();
});

test('linking with a namesake suggests a nickname', async () => {
  const [one, other] = [friend('One', null), friend('One', null)];
  await openAddFriend([one]);
  server.replies['GET /friends'] = {friends: [one, other], version: 2};
  act(() => emit('friend:status', other));
  await pass(SECOND);
  expect(
    screen.getByText(/is now your friend.*also called Sample One/s),
  ).toBeOnTheScreen();
  await press('Add nickname');
  fireEvent.changeText(screen.getByLabelText('Nickname'), 'Sample uncle');
  await press('Save');
  await pass(SECOND);
  expectText('Sample One is now your friend');
});
