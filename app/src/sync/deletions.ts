import {type Http, rethrowUnlessFinal} from 'src/apis/client';
import {getDeletion} from 'src/apis/profile';
import {deletedAccountErased} from 'src/redux/departuresSlice';
import type {DeviceStore} from 'src/redux/deviceStore';
import {clearGuestTicks} from 'src/redux/kit/carryGuestTicks';
import {ALL_SLICES, type AppStore, eraseSlices} from 'src/redux/store';
import type {KeyValueStorage} from 'src/services/types';

import {type Job, createJob} from './job';

type Deletions = {
  /** Erases what this phone still holds of an account that the server has deleted. */
  erase(accountId: string): Promise<void>;
  /** Asks after each account that has left, and erases those that are deleted. */
  check: Job;
};

type DeletionParts = {
  storage: KeyValueStorage;
  device: DeviceStore;
  publicHttp: Http;
  /** Null unless the app is signed out. */
  guestStore(): AppStore | null;
};

export const createDeletions = ({
  storage,
  device,
  publicHttp,
  guestStore,
}: DeletionParts): Deletions => {
  const erase = async (accountId: string) => {
    await eraseSlices(storage, accountId, ALL_SLICES);
    const wasAskedHere = device.getState().departures.deletingId === accountId;
    const guest = guestStore();
    if (wasAskedHere && guest) await clearGuestTicks(guest);
    device.dispatch(deletedAccountErased(accountId));
  };

  // A deletion's reply can be lost, and another phone can delete the account.
  const check = createJob(async () => {
    for (const accountId of device.getState().departures.accountIds) {
      const reply = await getDeletion(publicHttp, accountId).catch(
        rethrowUnlessFinal,
      );
      if (reply?.isDeleted) await erase(accountId);
    }
  });

  return {erase, check};
};
