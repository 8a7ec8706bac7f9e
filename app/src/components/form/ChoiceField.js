// A choice from a short list, by the platform's own picker: a menu, or on iOS a wheel.

import { Picker } from '@react-native-picker/picker';
import { useState } from 'react';
import { useController } from 'react-hook-form';
import { Platform, StyleSheet } from 'react-native';
import { fieldText, palette, sizes, space } from '../../theme';
import Button from '../Button';
import Dialog from '../Dialog';
import FieldFrame, { FieldButton } from './FieldFrame';

function OptionPicker({ label, options, value, onChange, ...rest }) {
  return (
    <Picker
      accessibilityLabel={label}
      selectedValue={value}
      onValueChange={(chosen) => onChange(chosen)}
      {...rest}
    >
      {options.map((option) => (
        <Picker.Item key={option.value} label={option.label} value={option.value} />
      ))}
    </Picker>
  );
}

function MenuChoice({ error, hint, disabled, ...choice }) {
  return (
    <FieldFrame label={choice.label} error={error} hint={hint}>
      <OptionPicker {...choice} mode="dropdown" enabled={!disabled} style={styles.menu} />
    </FieldFrame>
  );
}

// The wheel is too tall to stand in a form, so it opens in a dialog.
function WheelChoice({ options, value, onChange, ...field }) {
  const [isOpen, setIsOpen] = useState(false);
  const close = () => setIsOpen(false);
  const text = options.find((option) => option.value === value)?.label;
  return (
    <>
      <FieldButton {...field} text={text} onPress={() => setIsOpen(true)} />
      {isOpen && (
        <Dialog
          title={field.label}
          onClose={close}
          actions={<Button look="main" label="Done" onPress={close} />}
        >
          <OptionPicker
            label={field.label}
            options={options}
            value={value}
            onChange={onChange}
            itemStyle={styles.wheel}
          />
        </Dialog>
      )}
    </>
  );
}

export const Choice = Platform.OS === 'ios' ? WheelChoice : MenuChoice;

export default function ChoiceField({ control, name, ...rest }) {
  const { field, fieldState } = useController({ control, name });
  return (
    <Choice value={field.value} onChange={field.onChange} error={fieldState.error} {...rest} />
  );
}

const styles = StyleSheet.create({
  menu: {
    ...fieldText,
    minHeight: sizes.touch,
    marginHorizontal: space.sm,
    paddingLeft: space.xs,
    borderWidth: 0,
    backgroundColor: 'transparent',
  },
  wheel: { color: palette.text },
});
