import type {Metrics} from 'react-native-safe-area-context';

/** The page does not reach under a notch, so the first draw need not wait to measure one. */
export const initialWindowMetrics: Metrics = {
  insets: {top: 0, bottom: 0, left: 0, right: 0},
  frame: {x: 0, y: 0, width: innerWidth, height: innerHeight},
};
