// Covers the spot that was just tapped, for a moment. The second half of a double tap would land
// on whatever the first brought under the finger: a dialog's Delete, or the next row's Dismiss.

import { useEffect } from 'react';
import { StyleSheet, View } from 'react-native';
import { create } from 'zustand';
import { sizes } from '../theme';

const DOUBLE_TAP_MS = 350;

const useLastTap = create(() => ({ spot: null }));

export function shielded(onPress) {
  return (event) => {
    // A press that no finger made has no spot.
    const { pageX, pageY } = event?.nativeEvent ?? {};
    if (pageX) useLastTap.setState({ spot: { left: pageX, top: pageY } });
    onPress();
  };
}

export default function SecondTapShield() {
  const { spot } = useLastTap();
  useEffect(() => {
    if (!spot) return undefined;
    const timer = setTimeout(() => useLastTap.setState({ spot: null }), DOUBLE_TAP_MS);
    return () => clearTimeout(timer);
  }, [spot]);
  return spot && <View collapsable={false} style={[styles.shield, spot]} />;
}

const styles = StyleSheet.create({
  shield: {
    position: 'absolute',
    width: sizes.touch,
    height: sizes.touch,
    margin: -sizes.touch / 2,
  },
});
