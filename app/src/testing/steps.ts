// Steps and checks that suit any screen.
import {act, screen} from '@testing-library/react-native';

import {setAppState} from './nativeMocks';
import {pass, server} from './renderApp';

export const isAndroid = process.env.EXPO_OS === 'android';

export const button = name => screen.queryByRole('button', {name});

export const expectText = text =>
  expect(screen.getByText(text)).toBeOnTheScreen();

export const expectNoText = text => expect(screen.queryByText(text)).toBeNull();

/** The bodies of the requests so far, for a call such as "POST /alerts". */
export const sent = call =>
  server.requests
    .filter(request => request.call === call)
    .map(request => request.body);

/** Puts the app away, and opens it again at this time. */
export const reopen = async (time = Date.now()) => {
  act(() => setAppState('background'));
  jest.setSystemTime(time);
  act(() => setAppState('active'));
  await pass();
};
