// A typed field of a form. `kind` picks the keyboard.

import { useState } from 'react';
import { useController } from 'react-hook-form';
import { Platform, StyleSheet, TextInput } from 'react-native';
import { caretColours, fieldText, sizes, space } from '../../theme';
import FieldFrame from './FieldFrame';

const KEYBOARDS = {
  text: {},
  name: { autoCapitalize: 'words', autoCorrect: false },
  plate: { autoCapitalize: 'characters', autoCorrect: false },
  email: { inputMode: 'email', autoCapitalize: 'none', autoCorrect: false },
  phone: { inputMode: 'tel' },
  whole: { inputMode: 'numeric' },
  decimal: { inputMode: 'decimal' },
  // iOS's number pads have no minus sign.
  signed: { keyboardType: Platform.select({ ios: 'numbers-and-punctuation', android: 'numeric' }) },
};

export default function TextField({ control, name, label, kind = 'text', hint, ...rest }) {
  const { field, fieldState } = useController({ control, name });
  const { ref, value, onChange } = field;
  const [isFocused, setIsFocused] = useState(false);
  return (
    <FieldFrame label={label} error={fieldState.error} hint={hint} isFocused={isFocused}>
      <TextInput
        ref={ref}
        aria-label={label}
        value={String(value ?? '')}
        onChangeText={onChange}
        onFocus={() => setIsFocused(true)}
        onBlur={() => setIsFocused(false)}
        style={styles.input}
        {...caretColours}
        {...KEYBOARDS[kind]}
        {...rest}
      />
    </FieldFrame>
  );
}

const styles = StyleSheet.create({
  input: {
    ...fieldText,
    minHeight: sizes.field - 2,
    paddingHorizontal: 15,
    paddingVertical: space.sm,
  },
});
