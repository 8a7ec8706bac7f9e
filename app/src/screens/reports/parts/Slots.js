// What the chart and the heat map share: a width cut into equal slots, one for each day or month.

import { listOf } from '@voltpool/domain';
import { useRef } from 'react';
import { Pressable, StyleSheet, View } from 'react-native';
import { Text } from 'react-native-paper';
import { useRoomForText } from '../../../components/Layout';
import { palette } from '../../../theme';

const LABEL_WIDTH = 60;
const LABEL_HEIGHT = 18;

// A slot can be far narrower than a finger, so the whole drawing is one target.
export function SlotPicker({ count, width, onPick, children, ...rest }) {
  const touchedAt = useRef(0);
  function pick() {
    const index = Math.floor((touchedAt.current / width) * count);
    if (index >= 0 && index < count) onPick(index);
  }
  return (
    <Pressable
      role="img"
      tabIndex={-1}
      onPressIn={({ nativeEvent }) => (touchedAt.current = nativeEvent.locationX)}
      onPress={pick}
      {...rest}
    >
      <View style={styles.untouchable}>{children}</View>
    </Pressable>
  );
}

// Labels as many slots as there is room for, evenly spaced.
export function SlotLabels({ count, width, labelAt }) {
  const labelWidth = useRoomForText(LABEL_WIDTH);
  const height = useRoomForText(LABEL_HEIGHT);
  const slotWidth = width / count;
  const every = Math.ceil(labelWidth / slotWidth);
  const indexes = listOf(Math.ceil(count / every), (nth) => nth * every);
  const leftOf = (index) => (index + 0.5) * slotWidth - labelWidth / 2;
  return (
    <View aria-hidden style={{ height }}>
      {indexes.map((index) => (
        <Text
          key={index}
          variant="bodySmall"
          style={[styles.label, { width: labelWidth, left: leftOf(index) }]}
        >
          {labelAt(index)}
        </Text>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  untouchable: { pointerEvents: 'none' },
  label: { position: 'absolute', textAlign: 'center', color: palette.quiet, pointerEvents: 'none' },
});
