// One row of the timeline. Its label moves with the sideways scroll, and so stays in view.

import { Animated, StyleSheet, View, useWindowDimensions } from 'react-native';
import { useRoomForText } from '../../../components/Layout';
import { palette } from '../../../theme';

const LABEL_WIDTH = 132;

// However large the font, half of the window is left for the trips.
export function useLabelWidth() {
  return Math.min(useRoomForText(LABEL_WIDTH), useWindowDimensions().width / 2);
}

export default function Lane({ label, scrollX, onLayout, children }) {
  const width = useLabelWidth();
  return (
    <View style={styles.lane} onLayout={onLayout}>
      <Animated.View style={[styles.label, { width, transform: [{ translateX: scrollX }] }]}>
        {label}
      </Animated.View>
      <View style={styles.track}>{children}</View>
    </View>
  );
}

const styles = StyleSheet.create({
  lane: { flexDirection: 'row', borderBottomWidth: 1, borderColor: palette.hairline },
  label: {
    zIndex: 1,
    justifyContent: 'center',
    borderRightWidth: 1,
    borderColor: palette.hairline,
    backgroundColor: palette.card,
  },
  track: { flex: 1, justifyContent: 'center' },
});
