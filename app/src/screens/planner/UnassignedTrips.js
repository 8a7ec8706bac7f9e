// The trips that have no vehicle or driver, in a row above the timeline, each with why if known.

import { FlatList, StyleSheet, View } from 'react-native';
import { Text } from 'react-native-paper';
import Caption from '../../components/Caption';
import IconDisc from '../../components/IconDisc';
import { useRoomForText } from '../../components/Layout';
import Touchable from '../../components/Touchable';
import { useFormats } from '../../hooks/useOrganisation';
import { cardSurface, corners, space, tones } from '../../theme';
import { RIDE_TYPE_LOOKS } from '../../utils/looks';
import { wayOf } from '../../utils/recordLooks';

const WIDEST_CARD = 320;

function TripCard({ trip, reason, onPress }) {
  const { time } = useFormats();
  const maxWidth = useRoomForText(WIDEST_CARD);
  const look = RIDE_TYPE_LOOKS[trip.type];
  return (
    <Touchable onPress={onPress} style={[styles.card, { maxWidth }]}>
      <IconDisc {...look} size={32} />
      <View style={styles.words}>
        <Text variant="titleSmall">{`${time(trip.startAt)} ${look.label}`}</Text>
        <Text variant="bodySmall" numberOfLines={1}>
          {wayOf(trip)}
        </Text>
        {reason && <Caption tone="waiting">{reason}</Caption>}
      </View>
    </Touchable>
  );
}

export default function UnassignedTrips({ trips, reasonFor, onOpen }) {
  if (trips.length === 0) return null;
  return (
    <View style={styles.row}>
      <View
        accessible
        role="heading"
        aria-label={`${trips.length} unassigned`}
        style={styles.count}
      >
        <Text variant="titleLarge" style={styles.countText}>
          {trips.length}
        </Text>
        <Text variant="bodySmall" style={styles.countText}>
          Unassigned
        </Text>
      </View>
      <FlatList
        horizontal
        data={trips}
        renderItem={({ item }) => (
          <TripCard trip={item} reason={reasonFor(item)} onPress={() => onOpen(item.id)} />
        )}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', gap: space.sm },
  count: {
    alignItems: 'center',
    justifyContent: 'center',
    paddingHorizontal: space.md,
    borderRadius: corners.lg,
    backgroundColor: tones.waiting.tint,
  },
  countText: { color: tones.waiting.ink },
  card: {
    ...cardSurface,
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.sm,
    marginRight: space.sm,
    paddingHorizontal: space.md,
    paddingVertical: space.sm,
  },
  words: { flexShrink: 1 },
});
