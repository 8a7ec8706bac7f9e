// Anything that can be tapped. It dims while pressed, and takes a double tap as one.

import { Pressable, StyleSheet } from 'react-native';
import { sizes } from '../theme';
import { shielded } from './SecondTapShield';

export default function Touchable({ onPress, style, ...rest }) {
  return (
    <Pressable
      role="button"
      onPress={onPress && shielded(onPress)}
      style={({ pressed }) => [styles.target, style, pressed && styles.pressed]}
      {...rest}
    />
  );
}

const styles = StyleSheet.create({
  target: { minHeight: sizes.touch },
  pressed: { opacity: 0.65 },
});
