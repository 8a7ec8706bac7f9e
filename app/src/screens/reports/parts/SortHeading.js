// A column's heading, which orders the rows by that column. A second tap turns the order round.

import { sortBy } from '@voltpool/domain';
import { useMemo, useState } from 'react';
import { StyleSheet } from 'react-native';
import { Text } from 'react-native-paper';
import Icon from '../../../components/Icon';
import Touchable from '../../../components/Touchable';
import { palette, sizes } from '../../../theme';

// With no `field`, the rows keep the order that they came in. Figures go from the highest down.
export function useOrder(rows, firstField) {
  const [{ field, isReversed }, setOrder] = useState({ field: firstField, isReversed: false });
  const ordered = useMemo(() => {
    const sorted = field ? sortBy(rows, (row) => -row[field]) : [...rows];
    return isReversed ? sorted.reverse() : sorted;
  }, [rows, field, isReversed]);
  const choose = (next) => setOrder({ field: next, isReversed: next === field && !isReversed });
  return { rows: ordered, field, isDescending: Boolean(field) !== isReversed, choose };
}

export default function SortHeading({ label, field, order, style }) {
  const isChosen = order.field === field;
  const [icon, direction] = order.isDescending
    ? ['arrow-down', 'descending']
    : ['arrow-up', 'ascending'];
  const color = isChosen ? palette.brand : palette.quiet;
  return (
    <Touchable
      aria-label={isChosen ? `Sorted by ${label}, ${direction}` : `Sort by ${label}`}
      onPress={() => order.choose(field)}
      style={[styles.heading, field && styles.overFigures, style]}
    >
      <Text variant="labelSmall" style={[styles.label, { color }]}>
        {label}
      </Text>
      {isChosen && <Icon name={icon} size={13} color={color} />}
    </Touchable>
  );
}

const styles = StyleSheet.create({
  heading: { flexDirection: 'row', alignItems: 'center', gap: 2, minWidth: sizes.touch },
  overFigures: { flexDirection: 'row-reverse' },
  label: { flexShrink: 1, textTransform: 'uppercase' },
});
