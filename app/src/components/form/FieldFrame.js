// What every field has: a label, an outline, and a line for its error or hint.

import { Keyboard, StyleSheet, View } from 'react-native';
import { Text } from 'react-native-paper';
import { corners, palette, sizes, space, tones } from '../../theme';
import Icon from '../Icon';
import Touchable from '../Touchable';
import FieldMessage from './FieldMessage';

export default function FieldFrame({ label, error, hint, isFocused, children }) {
  return (
    <View>
      <Text aria-hidden variant="bodySmall" style={[styles.label, error && styles.labelInError]}>
        {label}
      </Text>
      <View style={[styles.outline, isFocused && styles.focused, error && styles.inError]}>
        {children}
      </View>
      <FieldMessage error={error} hint={hint} />
    </View>
  );
}

// A field that opens a picker.
export function FieldButton({ label, text, icon = 'menu-down', disabled, onPress, ...rest }) {
  function open() {
    Keyboard.dismiss();
    onPress();
  }
  return (
    <FieldFrame label={label} {...rest}>
      <Touchable
        aria-label={`${label}: ${text || 'not chosen'}`}
        disabled={disabled}
        onPress={open}
        style={styles.button}
      >
        <Text variant="bodyLarge" style={[styles.text, !text && styles.blank]}>
          {text || 'Choose'}
        </Text>
        <Icon name={icon} />
      </Touchable>
    </FieldFrame>
  );
}

const thickOutline = (colour) => ({ borderColor: colour, boxShadow: `inset 0 0 0 1px ${colour}` });

const styles = StyleSheet.create({
  outline: {
    justifyContent: 'center',
    minHeight: sizes.field,
    borderWidth: 1,
    borderColor: palette.outline,
    borderRadius: corners.md,
    backgroundColor: palette.card,
  },
  focused: thickOutline(palette.brand),
  inError: thickOutline(tones.trouble.ink),
  // It sits on the outline and grows upward, so that a large font never covers the value.
  label: {
    zIndex: 1,
    alignSelf: 'flex-start',
    marginTop: -space.xs,
    marginBottom: -9,
    marginHorizontal: space.md,
    paddingHorizontal: space.xs,
    borderRadius: space.xs,
    backgroundColor: palette.card,
    color: palette.secondary,
    pointerEvents: 'none',
  },
  labelInError: { color: tones.trouble.ink },
  button: { flexDirection: 'row', alignItems: 'center', paddingLeft: 15, paddingRight: space.md },
  text: { flex: 1, minWidth: 0, marginVertical: space.sm },
  blank: { color: palette.quiet },
});
