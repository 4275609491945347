import {useCallback, useContext, useSyncExternalStore} from 'react';
import {VisibilityContext} from 'src/contexts/VisibilityContext';
import type {Unsubscribe} from 'src/helpers/listeners';

type Source = (listener: () => void) => Unsubscribe;

/** Reads a value again whenever a source speaks, but not while its screen is hidden. */
export const useVisibleValue = <Value>(
  read: () => Value,
  source: Source,
  otherSource?: Source,
): Value => {
  const {isVisible, onShow} = useContext(VisibilityContext);
  const subscribe = useCallback(
    (onChange: () => void) => {
      const hear = () => {
        if (isVisible()) onChange();
      };
      const stops = [onShow(onChange), source(hear), otherSource?.(hear)];
      return () => stops.forEach(stop => stop?.());
    },
    [isVisible, onShow, source, otherSource],
  );
  return useSyncExternalStore(subscribe, read);
};
