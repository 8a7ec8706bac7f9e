// The days that the report covers: a pill between two arrows.

import { neighbouringRange } from '@voltpool/domain';
import { StyleSheet, View } from 'react-native';
import { IconButton } from '../../../components/Button';
import DialogButton from '../../../components/DialogButton';
import { formatRange } from './formatRange';
import RangeDialog from './RangeDialog';

export default function RangeStepper({ range, today, onChange }) {
  const step = (direction) => onChange(neighbouringRange(range, direction, today));
  return (
    <View style={styles.stepper}>
      <IconButton isRepeatable icon="chevron-left" label="Earlier dates" onPress={() => step(-1)} />
      <DialogButton
        icon="calendar-range"
        label={formatRange(range)}
        accessibilityLabel={`Dates: ${formatRange(range)}`}
        style={styles.pill}
      >
        {(close) => <RangeDialog range={range} today={today} onChange={onChange} onClose={close} />}
      </DialogButton>
      <IconButton
        isRepeatable
        icon="chevron-right"
        label="Later dates"
        disabled={range.lastDay >= today}
        onPress={() => step(1)}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  stepper: { flexDirection: 'row', alignItems: 'center' },
  pill: { flexShrink: 1 },
});
