import {useEffect, useState} from 'react';
import {AccessibilityInfo} from 'react-native';
import {reportSystemError} from 'src/helpers/unexpectedErrors';

/** Reanimated has such a hook, but would load at launch for that alone. */
export const useReducedMotion = (): boolean => {
  const [isReduced, setReduced] = useState(false);
  useEffect(() => {
    AccessibilityInfo.isReduceMotionEnabled().then(
      setReduced,
      reportSystemError,
    );
  }, []);
  return isReduced;
};
