// The day that a screen shows: a date pill between two arrows.

import { addDays } from '@voltpool/domain';
import { useState } from 'react';
import { useServices } from '../context/ServicesContext';
import { formatDay } from '../utils/format';
import Button, { IconButton } from './Button';
import { Inline } from './Layout';

export default function DayStepper({ day, today, onChange }) {
  const { DatePicker } = useServices();
  const [isPicking, setIsPicking] = useState(false);

  return (
    <Inline gap={0}>
      <IconButton
        isRepeatable
        icon="chevron-left"
        label="Previous day"
        onPress={() => onChange(addDays(day, -1))}
      />
      <Button
        icon="calendar"
        label={formatDay(day)}
        accessibilityLabel={`Day: ${formatDay(day)}`}
        onPress={() => setIsPicking(true)}
      />
      <IconButton
        isRepeatable
        icon="chevron-right"
        label="Next day"
        onPress={() => onChange(addDays(day, 1))}
      />
      {day !== today && <Button look="quiet" label="Today" onPress={() => onChange(today)} />}
      {isPicking && (
        <DatePicker
          mode="date"
          label="Day"
          value={day}
          onPick={onChange}
          onClose={() => setIsPicking(false)}
        />
      )}
    </Inline>
  );
}
