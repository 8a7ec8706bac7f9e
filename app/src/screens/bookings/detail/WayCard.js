// A trip's calls in order, on the map and with who gets on and off at each.

import { byId, formatPlace, isOnTheMap } from '@voltpool/domain';
import Caption from '../../../components/Caption';
import Card from '../../../components/Card';
import { Stack } from '../../../components/Layout';
import Step from '../../../components/Step';
import WayMap from '../../../components/WayMap';
import { usePeopleById } from '../../../hooks/useFleet';
import { useFormats } from '../../../hooks/useOrganisation';
import { ridersOf } from '../../../utils/recordLooks';

export default function WayCard({ trip: { waypoints, day }, bookings }) {
  const people = usePeopleById();
  const { timeSeenFrom } = useFormats();
  const bookingsById = byId(bookings);
  const namesOf = (ids) =>
    ids
      .flatMap((id) => bookingsById.get(id) ?? [])
      .map((booking) => ridersOf(booking, people))
      .join(', ');
  const places = waypoints.filter(isOnTheMap);

  return (
    <Card title="The way" icon="map-marker-path">
      {places.length > 0 && <WayMap places={places} />}
      <Stack gap={0}>
        {waypoints.map(({ at, pickups, drops, ...place }, index) => (
          <Step
            key={index}
            title={at ? `${timeSeenFrom(day, at)} · ${formatPlace(place)}` : formatPlace(place)}
            isLast={index === waypoints.length - 1}
          >
            {drops.length > 0 && <Caption>Drop: {namesOf(drops)}</Caption>}
            {pickups.length > 0 && <Caption>Pick up: {namesOf(pickups)}</Caption>}
          </Step>
        ))}
      </Stack>
    </Card>
  );
}
