// The day's figures in one strip. With a plan on show, each reads before and after.

import { dayFiguresOf } from '@voltpool/domain';
import { useMemo } from 'react';
import { StyleSheet, View } from 'react-native';
import { Text } from 'react-native-paper';
import Caption from '../../components/Caption';
import { useIsNarrow, useRoomForText } from '../../components/Layout';
import { cardSurface, palette, space } from '../../theme';
import { formatNumber, formatPercent } from '../../utils/format';

const LEAST_FIGURE_WIDTH = 104;

function Figure({ label, before, after }) {
  const variant = useIsNarrow() ? 'titleSmall' : 'titleLarge';
  const flexBasis = useRoomForText(LEAST_FIGURE_WIDTH);
  const isChanged = after !== before;
  return (
    <View
      accessible
      role="summary"
      aria-label={isChanged ? `${label}: ${before} before, ${after} after` : `${label}: ${after}`}
      style={[styles.figure, { flexBasis }]}
    >
      <Text variant={variant} style={styles.after}>
        {isChanged && <Text variant="bodyMedium" style={styles.before}>{`${before} → `}</Text>}
        {after}
      </Text>
      <Caption>{label}</Caption>
    </View>
  );
}

export default function DayFigures({ board, plannedBoard }) {
  const before = useMemo(() => dayFiguresOf(board), [board]);
  const planned = useMemo(() => plannedBoard && dayFiguresOf(plannedBoard), [plannedBoard]);
  const after = planned ?? before;
  const figure = (label, name, format = formatNumber) => (
    <Figure label={label} before={format(before[name])} after={format(after[name])} />
  );
  return (
    <View style={styles.strip}>
      {figure('Trips served', 'served')}
      {figure('Vehicles used', 'vehiclesUsed')}
      {figure('Their utilisation', 'usedUtilisationPct', formatPercent)}
      {figure('Fleet utilisation', 'utilisationPct', formatPercent)}
      {figure('Empty km', 'emptyKm')}
      {figure('Free all day', 'vehiclesFree')}
    </View>
  );
}

const styles = StyleSheet.create({
  strip: {
    ...cardSurface,
    flexDirection: 'row',
    flexWrap: 'wrap',
    rowGap: space.xs,
    padding: space.sm,
  },
  figure: { flexGrow: 1, maxWidth: '50%', alignItems: 'center' },
  before: { color: palette.secondary },
  after: { color: palette.brand },
});
