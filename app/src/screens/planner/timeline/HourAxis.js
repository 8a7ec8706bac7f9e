// The hours along the top of the timeline, with the button that zooms it.

import { StyleSheet } from 'react-native';
import { Text } from 'react-native-paper';
import Button from '../../../components/Button';
import { useRoomForText } from '../../../components/Layout';
import { useFormats } from '../../../hooks/useOrganisation';
import { palette, space } from '../../../theme';
import Lane from './Lane';

const ROOM_FOR_A_TIME = 48;

export default function HourAxis({ scale, isWholeDay, onZoom, ...lane }) {
  const { time } = useFormats();
  const step = Math.ceil((useRoomForText(ROOM_FOR_A_TIME) * scale.hours.length) / scale.width);
  const named = scale.hours.filter(
    (_, index) => index % step === 0 && index + step <= scale.hours.length,
  );
  const zoom = isWholeDay
    ? { icon: 'magnify-plus-outline', label: 'Close up' }
    : { icon: 'magnify-minus-outline', label: 'Whole day' };

  return (
    <Lane label={<Button look="quiet" onPress={onZoom} {...zoom} />} {...lane}>
      {named.map((hour) => (
        <Text
          key={hour}
          aria-hidden
          variant="labelMedium"
          style={[styles.hour, { left: scale.xOf(hour) }]}
        >
          {time(hour)}
        </Text>
      ))}
    </Lane>
  );
}

const styles = StyleSheet.create({
  hour: { position: 'absolute', bottom: space.xs, paddingLeft: space.xs, color: palette.secondary },
});
