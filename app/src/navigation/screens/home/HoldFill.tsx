import {type FC, useEffect} from 'react';
import {StyleSheet} from 'react-native';
import Animated, {
  Easing,
  ReduceMotion,
  useAnimatedStyle,
  useSharedValue,
  withTiming,
} from 'react-native-reanimated';
import {useTheme} from 'src/contexts/ThemeContext';

/** Fills a button while it is held. In its own file, so that launch does not load Reanimated. */
export const HoldFill: FC<{duration: number}> = ({duration}) => {
  const {colors} = useTheme();
  const progress = useSharedValue(0);
  const fill = useAnimatedStyle(() => ({width: `${progress.get() * 100}%`}));
  useEffect(() => {
    progress.set(
      withTiming(1, {
        duration,
        easing: Easing.linear,
        // It tells how long is left, so it runs under reduced motion too.
        reduceMotion: ReduceMotion.Never,
      }),
    );
  }, [progress, duration]);
  return (
    <Animated.View
      style={[styles.fill, {backgroundColor: colors.pressOverlay}, fill]}
    />
  );
};

const styles = StyleSheet.create({
  fill: {position: 'absolute', top: 0, bottom: 0, start: 0},
});
