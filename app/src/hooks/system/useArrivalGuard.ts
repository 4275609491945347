import {useContext, useLayoutEffect, useRef} from 'react';
import {useTapGuard} from 'src/contexts/TapGuardContext';
import {VisibilityContext} from 'src/contexts/VisibilityContext';

/** Guards against a stray tap when buttons come onto the front screen by themselves. */
export const useArrivalGuard = (arrival: unknown): void => {
  const guard = useTapGuard();
  const {isVisible} = useContext(VisibilityContext);
  const last = useRef(arrival);
  useLayoutEffect(() => {
    if (arrival && arrival !== last.current && isVisible())
      guard.sceneChanged();
    last.current = arrival;
  }, [guard, arrival, isVisible]);
};
