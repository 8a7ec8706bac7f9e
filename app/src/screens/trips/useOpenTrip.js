// Gives a function that opens a trip's first booking, or the route of a run that nobody has booked.

import { useNavigation } from '@react-navigation/native';

export function useOpenTrip() {
  const { push } = useNavigation();
  return ({ liveBookingIds: [id], run }) =>
    id ? push('Booking', { id }) : push('Route', { id: run.routeId });
}
