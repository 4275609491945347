import {SECOND} from '@safety/core';
import {type FC, useEffect, useRef, useState} from 'react';
import {StyleSheet, View} from 'react-native';
import Animated, {
  Easing,
  ReduceMotion,
  useAnimatedStyle,
  useSharedValue,
  withTiming,
} from 'react-native-reanimated';
import {Touchable, clickCountOf} from 'src/components/buttons/Touchable';
import {EmergencySheet} from 'src/components/sheets/EmergencySheet';
import {Icon} from 'src/components/ui/Icon';
import {Text} from 'src/components/ui/Text';
import {useTranslation} from 'src/contexts/LanguageContext';
import {useSheetOpener} from 'src/contexts/SheetOpenerContext';
import {useTheme} from 'src/contexts/ThemeContext';
import {confirmHaptic} from 'src/services/haptics';
import {RADIUS} from 'src/theme';

// The fill tells how long is left, so it runs under reduced motion too.
const HOLD = {
  duration: SECOND,
  easing: Easing.linear,
  reduceMotion: ReduceMotion.Never,
};
const ACTIVATE = [{name: 'activate'}];

export const EmergencyButton: FC = () => {
  const {t} = useTranslation();
  const {colors} = useTheme();
  const {showSheet} = useSheetOpener();
  const [isHeld, setHeld] = useState(false);
  const progress = useSharedValue(0);
  const fill = useAnimatedStyle(() => ({width: `${progress.get() * 100}%`}));

  const holdTimer = useRef<ReturnType<typeof setTimeout>>(undefined);
  useEffect(() => () => clearTimeout(holdTimer.current), []);

  const release = () => {
    clearTimeout(holdTimer.current);
    setHeld(false);
    progress.set(0);
  };
  const open = () => {
    release();
    confirmHaptic();
    showSheet(EmergencySheet, {});
  };
  // A long press is cancelled by 10 points of drift, which a shaking hand makes.
  const hold = () => {
    release();
    setHeld(true);
    progress.set(withTiming(1, HOLD));
    holdTimer.current = setTimeout(open, HOLD.duration);
  };

  return (
    <Touchable
      role="button"
      aria-label={t('emergency.button')}
      accessibilityActions={ACTIVATE}
      onAccessibilityAction={open}
      // VoiceOver's double tap arrives here, and TalkBack's as the action.
      onAccessibilityTap={open}
      onPressIn={hold}
      onPressOut={release}
      // With a handler, lifting the finger is no tap and a browser shows no menu.
      onLongPress={() => {}}
      // A key or a screen reader need not hold.
      onPress={event => clickCountOf(event) === 0 && open()}
      style={[styles.button, {backgroundColor: colors.alert}]}>
      <Animated.View
        style={[styles.fill, {backgroundColor: colors.pressOverlay}, fill]}
      />
      <Icon name="warning" color="onAlert" />
      <View style={styles.words}>
        <Text variant="heading" color="onAlert" selectable={false}>
          {t('emergency.button')}
        </Text>
        <Text variant="help" color="onAlert" selectable={false}>
          {t(isHeld ? 'emergency.keepHolding' : 'emergency.hold')}
        </Text>
      </View>
    </Touchable>
  );
};

const styles = StyleSheet.create({
  button: {
    minHeight: 68,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: 12,
    padding: 8,
    borderRadius: RADIUS.card,
    overflow: 'hidden',
  },
  fill: {position: 'absolute', top: 0, bottom: 0, start: 0},
  words: {minWidth: 116, flexShrink: 1},
});
