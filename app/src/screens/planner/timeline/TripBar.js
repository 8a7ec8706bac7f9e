// A trip on the timeline, in its type's colour and icon. One that a plan would change is filled in.

import { StyleSheet, View } from 'react-native';
import { Text } from 'react-native-paper';
import Icon from '../../../components/Icon';
import { corners, palette, space, tones } from '../../../theme';
import { RIDE_TYPE_LOOKS } from '../../../utils/looks';

const ROOM_FOR_AN_ICON = 14;
const ROOM_FOR_TWO_ICONS = 32;

// `name` is that of whoever is at the wheel, if there is room for it.
export default function TripBar({ trip, name, left, width, isChanged }) {
  const { icon, tone } = RIDE_TYPE_LOOKS[trip.type];
  const { ink, tint } = tones[tone];
  const [color, backgroundColor] = isChanged ? [palette.onBrand, ink] : [ink, tint];

  return (
    <View style={[styles.bar, { left, width, backgroundColor, borderColor: ink }]}>
      {width >= ROOM_FOR_AN_ICON && (
        <View style={styles.icons}>
          <Icon name={icon} size={14} color={color} />
          {width >= ROOM_FOR_TWO_ICONS && trip.pinned && (
            <Icon name="pin" size={14} color={color} />
          )}
        </View>
      )}
      {name && (
        <Text variant="bodySmall" numberOfLines={1} style={{ color }}>
          {name}
        </Text>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  bar: {
    position: 'absolute',
    top: space.xs,
    bottom: space.xs,
    alignItems: 'center',
    justifyContent: 'center',
    borderWidth: 1,
    borderRadius: corners.sm,
  },
  icons: { flexDirection: 'row' },
});
