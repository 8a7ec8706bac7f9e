// The map of the fleet. It alone follows the positions, so a report redraws nothing else.

import { byId, depotOf, hasPosition, isOnTheMap } from '@voltpool/domain';
import { useMemo } from 'react';
import { useServices } from '../../context/ServicesContext';
import { useDeviceLocation } from '../../hooks/useDeviceLocation';
import { usePositions, useStops } from '../../hooks/useFleet';
import { useNow, useOrganisation } from '../../hooks/useOrganisation';
import { useRecords } from '../../hooks/useRecords';
import { RUNNING_TRIPS } from '../../services/tracking';
import { tones } from '../../theme';
import { VEHICLE_STATUS_LOOKS } from '../../utils/looks';
import { depotMarker, stopMarker } from '../../utils/markers';
import { OLD_POSITION_LOOK, ageIfOld } from './positions';

const CITY_ZOOM = 11.5;

function vehicleMarker({ id, plate, status }, { lat, lng }, age) {
  const look = age ? { ...OLD_POSITION_LOOK, label: age } : VEHICLE_STATUS_LOOKS[status];
  const label = `${plate}\n${look.label}`;
  return { id, kind: 'vehicle', lat, lng, label, colour: tones[look.tone].ink };
}

// An erased rider's pin has no coordinates.
function routeLine({ id, waypoints, vehicleId }, selectedId) {
  return {
    id,
    points: waypoints.filter(isOnTheMap),
    dashed: vehicleId !== selectedId,
  };
}

export default function FleetMap({ fleet, focus, onShowAll }) {
  const { MapView } = useServices();
  const organisation = useOrganisation();
  const tablet = useDeviceLocation();
  const now = useNow();
  const runningTrips = useRecords(RUNNING_TRIPS).data;
  const stops = useStops().data ?? [];
  const positions = byId(usePositions() ?? []);
  const { selectedId } = focus;

  const vehicleMarkers = (fleet.data ?? []).flatMap((vehicle) => {
    const position = positions.get(vehicle.id);
    if (!hasPosition(position)) return [];
    const marker = vehicleMarker(vehicle, position, ageIfOld(position, now, fleet.isLive));
    return { ...marker, selected: vehicle.id === selectedId };
  });
  const lines = useMemo(
    () => runningTrips?.map((trip) => routeLine(trip, selectedId)),
    [runningTrips, selectedId],
  );

  return (
    <MapView
      accessibilityLabel="Map of the vehicles in the list"
      centre={tablet ?? depotOf(organisation)}
      zoom={CITY_ZOOM}
      {...focus.camera}
      markers={[depotMarker(organisation), ...stops.map(stopMarker), ...vehicleMarkers]}
      lines={lines}
      onShowAll={onShowAll}
      onMarkerPress={(id) => positions.has(id) && focus.select(id)}
    />
  );
}
