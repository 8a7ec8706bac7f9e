// A status in a word, on its tone's tint.

import { memo } from 'react';
import { StyleSheet, View } from 'react-native';
import { Text } from 'react-native-paper';
import { corners, space, tones } from '../theme';

function Chip({ label, tone }) {
  const { ink, tint } = tones[tone];
  return (
    <View style={[styles.chip, { backgroundColor: tint }]}>
      <View style={[styles.dot, { backgroundColor: ink }]} />
      <Text variant="labelMedium" style={[styles.label, { color: ink }]}>
        {label}
      </Text>
    </View>
  );
}

// List rows are reused on each search key, and this part seldom changes.
export default memo(Chip);

const styles = StyleSheet.create({
  chip: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: 6,
    maxWidth: '100%',
    paddingHorizontal: 10,
    paddingVertical: space.xs,
    borderRadius: corners.xl,
  },
  label: { flexShrink: 1 },
  dot: { width: 6, height: 6, borderRadius: corners.pill },
});
