import {storage} from 'src/services/storage';

import {settingsChanged} from './settingsSlice';
import {createAccountStore} from './store';

test('saving writes what changed and leaves the state as it is, so nothing redraws', async () => {
  const store = createAccountStore(storage, 'sample');
  await store.loaded;
  store.dispatch(settingsChanged({reminderLeadMinutes: 15}));
  const before = store.getState();
  expect(await store.save('settings')).toBe(true);
  expect(store.getState()).toBe(before);
  expect(await storage.getItem('account:sample:settings')).toContain('15');
  await store.close();
});

test('a launch does not write back what it has read, but does write a change and its undoing', async () => {
  const key = 'account:sample:settings';
  const launch = async () => {
    const store = createAccountStore(storage, 'sample');
    await store.loaded;
    return store;
  };
  const first = await launch();
  first.dispatch(settingsChanged({reminderLeadMinutes: 15}));
  await first.close();
  const stored = await storage.getItem(key);

  const write = jest.spyOn(storage, 'setItem');
  const second = await launch();
  expect(await second.save('settings')).toBe(true);
  expect(write).not.toHaveBeenCalledWith(key, expect.anything());

  second.dispatch(settingsChanged({reminderLeadMinutes: 60}));
  await second.save('settings');
  expect(await storage.getItem(key)).not.toBe(stored);
  second.dispatch(settingsChanged({reminderLeadMinutes: 15}));
  await second.close();
  expect(await storage.getItem(key)).toBe(stored);
  write.mockRestore();
});
