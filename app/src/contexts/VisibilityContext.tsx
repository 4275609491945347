import {
  type FC,
  type PropsWithChildren,
  createContext,
  useLayoutEffect,
  useMemo,
  useRef,
  useState,
} from 'react';
import {type Unsubscribe, createListeners} from 'src/helpers/listeners';

/** Asked rather than drawn from, so that hiding or showing a screen redraws nothing by itself. */
type Visibility = {
  /** False inside a screen that is mounted but not in front. */
  isVisible(): boolean;
  /** Calls the listener as the screen returns, before it is painted. */
  onShow(listener: () => void): Unsubscribe;
};

export const VisibilityContext = createContext<Visibility>({
  isVisible: () => true,
  onShow: () => () => {},
});

export const VisibilityProvider: FC<
  PropsWithChildren<{isVisible: boolean}>
> = ({isVisible, children}) => {
  const latest = useRef(isVisible);
  const [shows] = useState(createListeners<void>);
  useLayoutEffect(() => {
    latest.current = isVisible;
    if (isVisible) shows.notify();
  }, [isVisible, shows]);
  const visibility = useMemo<Visibility>(
    () => ({isVisible: () => latest.current, onShow: shows.add}),
    [shows],
  );
  return <VisibilityContext value={visibility}>{children}</VisibilityContext>;
};
