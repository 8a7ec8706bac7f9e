// A vehicle's utilisation on each of seven days, with the totals of the trips that it completed.

import { busyMinutesByVehicle, sumBy, utilisationPct } from '@voltpool/domain';
import { StyleSheet, View } from 'react-native';
import { Text } from 'react-native-paper';
import Fact from '../../components/Fact';
import { Columns, useRoomForText } from '../../components/Layout';
import { useFormats, useOrganisation } from '../../hooks/useOrganisation';
import { corners, palette, space } from '../../theme';
import { formatDay, formatKm, formatPercent } from '../../utils/format';

const LEAST_DAY_WIDTH = 32;

function DayBar({ day, percent }) {
  const flexBasis = useRoomForText(LEAST_DAY_WIDTH);
  return (
    <View
      accessible
      aria-label={`${formatDay(day)}: ${formatPercent(percent)} in use`}
      style={[styles.day, { flexBasis }]}
    >
      <Text variant="labelMedium">{formatPercent(percent)}</Text>
      <View style={styles.track}>
        <View style={[styles.bar, { height: `${percent}%` }]} />
      </View>
      <Text variant="bodySmall">{formatDay(day, 'ccc')}</Text>
    </View>
  );
}

export default function VehicleWeek({ vehicleId, days, trips }) {
  const { timeZone } = useOrganisation();
  const { money } = useFormats();
  const percentOn = (day) =>
    utilisationPct(busyMinutesByVehicle(trips, day, timeZone).get(vehicleId) ?? 0);
  const completed = trips.filter(({ status, day }) => status === 'completed' && days.includes(day));
  return (
    <>
      <Columns gap={space.sm}>
        {days.map((day) => (
          <DayBar key={day} day={day} percent={percentOn(day)} />
        ))}
      </Columns>
      <Columns>
        <Fact label="Trips completed">{completed.length}</Fact>
        <Fact label="Distance">{formatKm(sumBy(completed, (trip) => trip.distanceKm))}</Fact>
        <Fact label="Cost">{money(sumBy(completed, (trip) => trip.cost))}</Fact>
      </Columns>
    </>
  );
}

const styles = StyleSheet.create({
  day: { flexGrow: 1, alignItems: 'center', gap: space.xs },
  track: {
    width: '100%',
    maxWidth: 56,
    height: 72,
    justifyContent: 'flex-end',
    borderRadius: corners.sm,
    overflow: 'hidden',
    backgroundColor: palette.tint,
  },
  bar: { backgroundColor: palette.brand },
});
