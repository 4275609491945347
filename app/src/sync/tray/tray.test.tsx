import {act} from '@testing-library/react-native';
import {networkChanged} from 'src/redux/connectionSlice';
import {nicknameSet} from 'src/redux/nicknamesSlice';
import {personOf, repliesFor} from 'src/testing/people';
import {pass, renderApp, server} from 'src/testing/renderApp';

import {planNews} from './news';

jest.mock('./news', () => ({planNews: jest.fn(() => [])}));

test('the tray is planned again only for a change to what it reads', async () => {
  const friend = personOf();
  server.replies = repliesFor({friends: [friend]});
  const {store} = (await renderApp()).authState();
  const plansAfter = async action => {
    planNews.mockClear();
    act(() => void store.dispatch(action));
    await pass();
    return planNews.mock.calls.length;
  };
  expect(await plansAfter(networkChanged(false))).toBe(0);
  expect(
    await plansAfter(nicknameSet({userId: friend.userId, nickname: 'Mum'})),
  ).toBe(1);
});
