import type {FC} from 'react';
import {StyleSheet, View} from 'react-native';
import {Icon} from 'src/components/ui/Icon';
import {Text} from 'src/components/ui/Text';
import {useTheme} from 'src/contexts/ThemeContext';
import type {Pin} from 'src/helpers/shelterPins';
import {translate} from 'src/i18n';
import {RADIUS, TOUCH_TARGET} from 'src/theme';

import {SHELTER_LOOKS} from './ShelterBadge';

export const pinLabel = (pin: Pin): string =>
  'shelter' in pin
    ? translate('shelters.pin', {
        name: pin.shelter.name,
        status: translate(`shelters.status.${pin.shelter.status}`),
      })
    : translate('shelters.cluster', {count: pin.count});

/** A shelter's status as a colour and an icon, or a cluster's count. */
export const PinFace: FC<{pin: Pin}> = ({pin}) => {
  const {colors} = useTheme();
  const fill =
    'count' in pin
      ? 'action'
      : pin.shelter.status === 'closed'
        ? 'edge'
        : SHELTER_LOOKS[pin.shelter.status].ink;
  return (
    <View style={styles.target}>
      <View
        style={[
          styles.face,
          {backgroundColor: colors[fill], borderColor: colors.page},
        ]}>
        {'count' in pin ? (
          <Text
            isFigure
            variant="label"
            weight="700"
            color="onAction"
            maxFontSizeMultiplier={1}>
            {pin.count}
          </Text>
        ) : (
          <Icon
            name={SHELTER_LOOKS[pin.shelter.status].icon}
            size={18}
            color="page"
          />
        )}
      </View>
    </View>
  );
};

const styles = StyleSheet.create({
  target: {
    width: TOUCH_TARGET,
    height: TOUCH_TARGET,
    alignItems: 'center',
    justifyContent: 'center',
  },
  face: {
    minWidth: 38,
    height: 38,
    alignItems: 'center',
    justifyContent: 'center',
    paddingHorizontal: 2,
    borderWidth: 2,
    borderRadius: RADIUS.round,
  },
});
