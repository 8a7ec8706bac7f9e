// Places as the map's markers.

import { depotOf } from '@voltpool/domain';

const LONGEST_LABEL = 30;

export const shortened = (name) =>
  name?.length > LONGEST_LABEL ? `${name.slice(0, LONGEST_LABEL)}…` : name;

export function depotMarker(organisation) {
  const { name, lat, lng } = depotOf(organisation);
  return { id: 'depot', kind: 'depot', label: name, lat, lng };
}

export function stopMarker({ id, name, lat, lng }) {
  return { id, kind: 'stop', label: shortened(name), lat, lng };
}
