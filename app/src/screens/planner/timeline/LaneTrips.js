// A vehicle's trips as bars, within targets that a thumb can hit.

import { RIDE_TYPE_NAMES, occupiedPeriod, sortBy } from '@voltpool/domain';
import { StyleSheet } from 'react-native';
import { useRoomForText } from '../../../components/Layout';
import Touchable from '../../../components/Touchable';
import { useFormats } from '../../../hooks/useOrganisation';
import { crewOf } from '../../../utils/recordLooks';
import { targetsFor } from './targets';
import TripBar from './TripBar';

const LEAST_BAR_WIDTH = 6;
const BAR_EDGES = 4;
const LETTER_WIDTH = 8;

// `onOpen` is given the ids of the trips that were tapped.
export default function LaneTrips({ trips, people, scale, changedIds, onOpen }) {
  const { time } = useFormats();
  const letterWidth = useRoomForText(LETTER_WIDTH);

  function barOf(trip) {
    const period = occupiedPeriod(trip);
    const { left, width } = scale.placeOf(period);
    const name = people.get(trip.driverId ?? trip.hirerId)?.name.split(' ')[0];
    return {
      trip,
      startAt: period.startAt,
      left,
      width: Math.max(LEAST_BAR_WIDTH, width - 1),
      name: name && name.length * letterWidth + BAR_EDGES <= width && name,
      isChanged: changedIds?.has(trip.id),
    };
  }

  function describe(bars) {
    const [{ trip, startAt, isChanged }] = bars;
    if (bars.length > 1) return `${bars.length} trips from ${time(startAt)}, ${trip.vehiclePlate}`;
    const marks = [trip.pinned && 'set by hand', isChanged && 'changed by this plan'];
    const title = `${time(startAt)} ${RIDE_TYPE_NAMES[trip.type]}`;
    return [title, crewOf(trip, people), ...marks].filter(Boolean).join(', ');
  }

  const allBars = sortBy(trips.map(barOf), (bar) => bar.startAt);
  return targetsFor(allBars, scale.width).map(({ bars, ...place }) => (
    <Touchable
      key={bars[0].trip.id}
      aria-label={describe(bars)}
      onPress={() => onOpen(bars.map(({ trip }) => trip.id))}
      style={[styles.target, place]}
    >
      {bars.map((bar) => (
        <TripBar key={bar.trip.id} {...bar} left={bar.left - place.left} />
      ))}
    </Touchable>
  ));
}

const styles = StyleSheet.create({
  target: { position: 'absolute', top: 0, bottom: 0 },
});
