import {useAccount} from 'src/contexts/RuntimeContext';
import type {AppState} from 'src/redux/store';

import {useVisibleValue} from './useVisibleValue';

/** Like `useClockValue`, for a value that depends on the store as well. */
export const useLiveValue = <Value>(
  select: (state: AppState, now: number) => Value,
): Value => {
  const {store, clock} = useAccount();
  return useVisibleValue(
    () => select(store.getState(), clock.now()),
    clock.onTick,
    store.subscribe,
  );
};
