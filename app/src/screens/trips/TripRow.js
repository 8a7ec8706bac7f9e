// A trip in a list.

import { occupiedPeriod } from '@voltpool/domain';
import Caption from '../../components/Caption';
import Chip from '../../components/Chip';
import IconDisc from '../../components/IconDisc';
import Row from '../../components/Row';
import { useFormats } from '../../hooks/useOrganisation';
import { formatKm } from '../../utils/format';
import { RIDE_TYPE_LOOKS, STATUS_LOOKS } from '../../utils/looks';
import { wayOf } from '../../utils/recordLooks';

export default function TripRow({ trip, action, onPress }) {
  const { period, money } = useFormats();
  const look = RIDE_TYPE_LOOKS[trip.type];
  return (
    <Row
      lead={<IconDisc {...look} />}
      title={`${look.label} · ${wayOf(trip)}`}
      chips={<Chip {...STATUS_LOOKS[trip.status]} />}
      action={action}
      onPress={() => onPress(trip)}
    >
      <Caption icon="clock-outline">{period(occupiedPeriod(trip))}</Caption>
      <Caption icon="map-marker-distance">{formatKm(trip.distanceKm)}</Caption>
      <Caption icon="cash">{money(trip.cost)}</Caption>
    </Row>
  );
}
