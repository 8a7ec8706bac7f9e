// The chosen vehicle: its driver, its battery, the trip that it is on and those that come next.

import { useNavigation } from '@react-navigation/native';
import { addDays, byId, isForgotten, minBy, remainingRangeKm, sortBy } from '@voltpool/domain';
import Band from '../../components/Band';
import Button from '../../components/Button';
import Caption from '../../components/Caption';
import Chip from '../../components/Chip';
import Fact from '../../components/Fact';
import { Columns, Inline } from '../../components/Layout';
import Loaded from '../../components/Loaded';
import Meter from '../../components/Meter';
import SidePanel from '../../components/SidePanel';
import { usePeopleById } from '../../hooks/useFleet';
import { useNow, useToday } from '../../hooks/useOrganisation';
import { useRecords } from '../../hooks/useRecords';
import { RUNNING_TRIPS } from '../../services/tracking';
import { tripsOn } from '../../services/trips';
import { VEHICLE_STATUS_LOOKS } from '../../utils/looks';
import { batteryOf, nameOf } from '../../utils/recordLooks';
import TripRow from '../trips/TripRow';
import { useOpenTrip } from '../trips/useOpenTrip';
import { usePositionInWords } from './positions';

const LOW_BATTERY_PCT = 20;

function DriverFact({ trip }) {
  const people = usePeopleById();
  const id = trip && (trip.driverId ?? trip.hirerId);
  const details = trip ? [nameOf(id, people), people.get(id)?.phone] : ['Nobody at present'];
  return <Fact label="Driver">{details.filter(Boolean).join('\n')}</Fact>;
}

function NextTrips({ vehicleId }) {
  const openTrip = useOpenTrip();
  const now = useNow();
  const today = useToday();
  const days = [useRecords(tripsOn(today)), useRecords(tripsOn(addDays(today, 1)))];
  const isNext = (trip) =>
    trip.vehicleId === vehicleId && trip.status === 'assigned' && !isForgotten(trip, now);

  function renderTrips(...lists) {
    const trips = sortBy([...byId(lists.flat().filter(isNext)).values()], (trip) => trip.startAt);
    return (
      <>
        <Band title="Next trips" detail={`${trips.length || 'None'} today or tomorrow`} />
        {trips.map((trip) => (
          <TripRow key={trip.id} trip={trip} onPress={openTrip} />
        ))}
      </>
    );
  }
  return <Loaded queries={days}>{renderTrips}</Loaded>;
}

export default function VehiclePanel({ vehicle, isLive, onClose }) {
  const { navigate } = useNavigation();
  const openTrip = useOpenTrip();
  const { id, plate, model, status, batteryPct } = vehicle;
  const position = usePositionInWords(id, isLive);
  const runningTrips = useRecords(RUNNING_TRIPS).data ?? [];
  const look = VEHICLE_STATUS_LOOKS[status];
  // A trip that nobody closed can still be running beside the real one.
  const current = minBy(
    runningTrips.filter(({ vehicleId }) => vehicleId === id),
    (trip) => -trip.startedAt,
  );
  const range = batteryPct === null ? '' : `\nAbout ${Math.floor(remainingRangeKm(vehicle))} km`;

  const trips = (
    <>
      <Band title="Current trip" detail={current ? null : 'None'} />
      {current && <TripRow trip={current} onPress={openTrip} />}
      <NextTrips vehicleId={id} />
    </>
  );
  return (
    <SidePanel
      title={`${plate} · ${model}`}
      icon="car-electric"
      tone={look.tone}
      below={trips}
      onClose={onClose}
    >
      <Inline>
        <Chip {...look} />
        <Caption icon="crosshairs-gps">{position}</Caption>
      </Inline>
      <Columns>
        <DriverFact trip={current} />
        <Fact label="Charge">{batteryOf(vehicle) + range}</Fact>
      </Columns>
      {batteryPct !== null && (
        <Meter percent={batteryPct} tone={batteryPct <= LOW_BATTERY_PCT ? 'trouble' : 'settled'} />
      )}
      <Inline>
        <Button label="Open vehicle" onPress={() => navigate('Vehicle', { id })} />
        {batteryPct === null && (
          <Button
            look="quiet"
            label="Enter the battery level"
            onPress={() => navigate('VehicleEditor', { id })}
          />
        )}
      </Inline>
    </SidePanel>
  );
}
