// One vehicle: what it is, when it is away, its utilisation and its trips, a week at a time.

import { addDays, daysFromTo, remainingRangeKm, sortBy } from '@voltpool/domain';
import { useState } from 'react';
import Band from '../../components/Band';
import Button, { IconButton } from '../../components/Button';
import Card from '../../components/Card';
import Chip from '../../components/Chip';
import DialogButton from '../../components/DialogButton';
import EmptyState from '../../components/EmptyState';
import Fact from '../../components/Fact';
import { Columns, Inline, Stack } from '../../components/Layout';
import Loaded, { Gone } from '../../components/Loaded';
import Page from '../../components/Page';
import RecordList from '../../components/RecordList';
import { NeedsServer } from '../../components/Strip';
import { useIsAdmin } from '../../context/SessionContext';
import { useChangedElsewhere } from '../../hooks/useChangedElsewhere';
import { useToday } from '../../hooks/useOrganisation';
import { recordIn, useRecords } from '../../hooks/useRecords';
import { tripsOfVehicleOn } from '../../services/trips';
import { ALL_VEHICLES } from '../../services/vehicles';
import { formatDay, formatNumber } from '../../utils/format';
import { VEHICLE_STATUS_LOOKS } from '../../utils/looks';
import { batteryOf } from '../../utils/recordLooks';
import AbsencesCard from '../trips/AbsencesCard';
import TripRow from '../trips/TripRow';
import { useOpenTrip } from '../trips/useOpenTrip';
import DeleteVehicleDialog from './DeleteVehicleDialog';
import VehicleWeek from './VehicleWeek';

function Details({ vehicle, navigation }) {
  const isAdmin = useIsAdmin();
  const edit = () => navigation.navigate('VehicleEditor', { id: vehicle.id });
  return (
    <Card
      title={`${vehicle.plate} · ${vehicle.model}`}
      icon="car-electric"
      isUnsent={vehicle.isUnsent}
      aside={<Chip {...VEHICLE_STATUS_LOOKS[vehicle.status]} />}
    >
      <Columns>
        <Fact label="Charge">{batteryOf(vehicle)}</Fact>
        <Fact label="Battery size">{`${vehicle.batteryKwh} kWh`}</Fact>
        <Fact label="Range">{`${Math.floor(remainingRangeKm(vehicle))} of ${vehicle.rangeKm} km`}</Fact>
      </Columns>
      <Columns>
        <Fact label="Passenger seats">{vehicle.seats}</Fact>
        <Fact label="Cargo">{`${formatNumber(vehicle.cargoLitres)} litres`}</Fact>
        <Fact label="Self-drive">{vehicle.selfDriveAllowed ? 'Allowed' : 'Not allowed'}</Fact>
      </Columns>
      <Inline>
        <Button icon="pencil-outline" label="Edit" onPress={edit} />
        {vehicle.batteryPct === null && (
          <Button look="quiet" label="Enter the battery level" onPress={edit} />
        )}
        {isAdmin && (
          <DialogButton needsServer look="quietDanger" icon="delete-outline" label="Delete">
            {(close) => (
              <DeleteVehicleDialog
                vehicle={vehicle}
                onDeleted={navigation.goBack}
                onClose={close}
              />
            )}
          </DialogButton>
        )}
      </Inline>
    </Card>
  );
}

function Vehicle({ vehicle, navigation }) {
  useChangedElsewhere('vehicles', vehicle);
  const openTrip = useOpenTrip();
  const [lastDay, setLastDay] = useState(useToday());
  const days = daysFromTo(addDays(lastDay, -6), lastDay);
  const trips = useRecords(tripsOfVehicleOn(days, vehicle.id));
  const week = `${formatDay(days[0])} – ${formatDay(lastDay)}`;

  const stepper = (
    <Inline gap={0}>
      <IconButton
        isRepeatable
        icon="chevron-left"
        label="Previous week"
        onPress={() => setLastDay(addDays(lastDay, -7))}
      />
      <IconButton
        isRepeatable
        icon="chevron-right"
        label="Next week"
        onPress={() => setLastDay(addDays(lastDay, 7))}
      />
    </Inline>
  );
  const header = (
    <Stack>
      <NeedsServer what="Marking a vehicle away or deleting it" />
      <Details vehicle={vehicle} navigation={navigation} />
      <AbsencesCard collection="vehicles" holder={vehicle} />
      <Card title={`Utilisation, ${week}`} icon="gauge" aside={stepper}>
        {trips.data && <VehicleWeek vehicleId={vehicle.id} days={days} trips={trips.data} />}
      </Card>
      <Band title="Trip history" detail={week} />
    </Stack>
  );
  return (
    <Page isFilled isColumn>
      <RecordList
        query={trips}
        rows={trips.data && sortBy(trips.data, (trip) => -trip.startAt)}
        header={header}
        empty={<EmptyState icon="calendar-blank-outline" title="No trips on these days" />}
        renderRow={(trip) => <TripRow trip={trip} onPress={openTrip} />}
      />
    </Page>
  );
}

export default function VehicleScreen({ navigation, route }) {
  return (
    <Loaded queries={[recordIn(useRecords(ALL_VEHICLES), route.params?.id)]}>
      {(vehicle) =>
        vehicle ? <Vehicle vehicle={vehicle} navigation={navigation} /> : <Gone noun="vehicle" />
      }
    </Loaded>
  );
}
