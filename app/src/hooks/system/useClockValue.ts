import {useRuntime} from 'src/contexts/RuntimeContext';

import {useVisibleValue} from './useVisibleValue';

/**
 * A value that depends on the server's time, to the second at the finest. The
 * component redraws only when it changes, and never while its screen is hidden.
 */
export const useClockValue = <Value extends string | number | boolean | null>(
  select: (now: number) => Value,
): Value => {
  const {clock} = useRuntime();
  return useVisibleValue(() => select(clock.now()), clock.onTick);
};
