// The browser's stand-in for the native date and time picker. It takes the same props.

import Button from '@voltpool/app/src/components/Button';
import Dialog from '@voltpool/app/src/components/Dialog';
import { corners, fieldText, palette, space } from '@voltpool/app/src/theme';
import { useState } from 'react';

const INPUT_STYLE = {
  ...fieldText,
  padding: space.md,
  border: `1px solid ${palette.outline}`,
  borderRadius: corners.md,
};

export default function BrowserDatePicker({ mode, label, value, onPick, onClose }) {
  const [entered, setEntered] = useState(value);

  function done() {
    onPick(entered);
    onClose();
  }

  return (
    <Dialog
      title={label}
      onClose={onClose}
      actions={<Button look="main" label="Done" disabled={!entered} onPress={done} />}
    >
      <input
        autoFocus
        type={mode}
        aria-label={label}
        min={mode === 'date' ? '2000-01-01' : undefined}
        max={mode === 'date' ? '2099-12-31' : undefined}
        defaultValue={value}
        onChange={({ target }) => setEntered(target.validity.valid && target.value)}
        style={INPUT_STYLE}
      />
    </Dialog>
  );
}
