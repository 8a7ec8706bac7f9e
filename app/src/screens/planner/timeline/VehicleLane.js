// One vehicle's day: its plate and battery, then its trips and its time away.

import { useNavigation } from '@react-navigation/native';
import { isInService } from '@voltpool/domain';
import { StyleSheet, View } from 'react-native';
import { Text } from 'react-native-paper';
import Caption from '../../../components/Caption';
import Touchable from '../../../components/Touchable';
import { useFormats } from '../../../hooks/useOrganisation';
import { space, tones } from '../../../theme';
import { formatPercent } from '../../../utils/format';
import { VEHICLE_STATUS_LOOKS } from '../../../utils/looks';
import Lane from './Lane';
import LaneTrips from './LaneTrips';

function noteOn({ vehicle, battery }) {
  if (!battery) return { label: vehicle.model };
  if (!isInService(vehicle)) return VEHICLE_STATUS_LOOKS[vehicle.status];
  if (battery.endPct === null) return { label: 'Battery unknown', tone: 'waiting' };
  const label = `Ends at ${formatPercent(battery.endPct)}`;
  return battery.isShort
    ? { label, icon: 'battery-alert', tone: 'trouble' }
    : { label, icon: 'battery-70' };
}

function VehicleLabel({ lane }) {
  const { push } = useNavigation();
  const { label, ...look } = noteOn(lane);
  return (
    <Touchable onPress={() => push('Vehicle', { id: lane.id })} style={styles.label}>
      <Text variant="titleSmall">{lane.vehicle.plate}</Text>
      <Caption {...look}>{label}</Caption>
    </Touchable>
  );
}

function Absence({ absence, place }) {
  const { period } = useFormats();
  if (place.width === 0) return null;
  return (
    <View accessible aria-label={`Away ${period(absence)}`} style={[styles.absence, place]}>
      <Caption icon="calendar-remove">Away</Caption>
    </View>
  );
}

export default function VehicleLane({ lane, board, scale, scrollX, changedIds, onOpen }) {
  const nowX = scale.xOf(board.now);
  return (
    <Lane label={<VehicleLabel lane={lane} />} scrollX={scrollX}>
      {lane.vehicle.absences?.map((absence) => (
        <Absence
          key={`${absence.startAt}-${absence.endAt}`}
          absence={absence}
          place={scale.placeOf(absence)}
        />
      ))}
      {nowX > 0 && nowX < scale.width && <View style={[styles.nowLine, { left: nowX }]} />}
      <LaneTrips
        trips={lane.trips}
        people={board.people}
        scale={scale}
        changedIds={changedIds}
        onOpen={onOpen}
      />
    </Lane>
  );
}

const fullHeight = { position: 'absolute', top: 0, bottom: 0 };

const styles = StyleSheet.create({
  label: { minHeight: 56, justifyContent: 'center', paddingLeft: space.md, paddingRight: space.xs },
  nowLine: { ...fullHeight, width: 2, backgroundColor: tones.trouble.ink },
  absence: {
    ...fullHeight,
    justifyContent: 'center',
    overflow: 'hidden',
    paddingLeft: space.sm,
    backgroundColor: tones.neutral.tint,
  },
});
