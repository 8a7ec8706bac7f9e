// The day from left to right, a row for each vehicle. The hours and the plates stay in view.

import { HOUR, batteriesAtDayEnd, dayOf, fleetIdsOf, groupBy, sortBy } from '@voltpool/domain';
import { useMemo, useRef, useState } from 'react';
import { Animated, StyleSheet, View, useWindowDimensions } from 'react-native';
import RecordList from '../../../components/RecordList';
import { useWidth } from '../../../hooks/useWidth';
import { breakpoints, cardSurface, palette, space } from '../../../theme';
import HourAxis from './HourAxis';
import { useLabelWidth } from './Lane';
import Legend from './Legend';
import { CLOSE_UP_HOUR_WIDTH, hoursShown, scaleOf } from './scale';
import VehicleLane from './VehicleLane';

// Vehicles with trips come first. The battery of a day that is over is not known.
function lanesOf(board, today) {
  const tripsOf = groupBy(board.trips, (trip) => trip.vehicleId);
  const batteries = board.day >= today ? batteriesAtDayEnd(board) : new Map();
  const vehicles = [...board.vehicles.values()];
  const fleetIds = new Set(fleetIdsOf(vehicles, tripsOf.keys()));
  const lanes = vehicles
    .filter(({ id }) => fleetIds.has(id))
    .map((vehicle) => {
      const { id } = vehicle;
      return { id, vehicle, trips: tripsOf.get(id) ?? [], battery: batteries.get(id) };
    });
  return sortBy(lanes, ({ trips }) => (trips.length > 0 ? 0 : 1));
}

export default function Timeline({ board, changedIds, onOpen }) {
  const scroller = useRef(null);
  const [scrollX] = useState(() => new Animated.Value(0));
  const window = useWindowDimensions();
  const [width, onLayout] = useWidth(window.width);
  const labelWidth = useLabelWidth();
  const [isWholeDay, setIsWholeDay] = useState(window.width >= breakpoints.sidebar);
  const today = dayOf(board.now, board.timeZone);
  const lanes = useMemo(() => lanesOf(board, today), [board, today]);
  const hours = useMemo(() => hoursShown(board), [board]);
  const scale = scaleOf(
    hours,
    isWholeDay ? Math.max(0, width - labelWidth) / hours.length : CLOSE_UP_HOUR_WIDTH,
  );

  function scrollToNow() {
    if (board.day !== today) return;
    scroller.current.scrollTo({ x: scale.xOf(board.now - HOUR / 2), animated: false });
  }

  return (
    <View style={styles.card}>
      <Animated.ScrollView
        ref={scroller}
        horizontal
        bounces={false}
        scrollEventThrottle={16}
        onScroll={Animated.event([{ nativeEvent: { contentOffset: { x: scrollX } } }], {
          useNativeDriver: true,
        })}
        onLayout={onLayout}
      >
        <View style={{ width: labelWidth + scale.width }}>
          {hours.slice(1).map((hour) => (
            <View key={hour} style={[styles.hourLine, { left: labelWidth + scale.xOf(hour) }]} />
          ))}
          <HourAxis
            scale={scale}
            scrollX={scrollX}
            isWholeDay={isWholeDay}
            onZoom={() => setIsWholeDay(!isWholeDay)}
            onLayout={scrollToNow}
          />
          <RecordList
            query={{ status: 'ready', data: lanes }}
            renderRow={(lane) => (
              <VehicleLane
                lane={lane}
                board={board}
                scale={scale}
                scrollX={scrollX}
                changedIds={changedIds}
                onOpen={onOpen}
              />
            )}
          />
        </View>
      </Animated.ScrollView>
      <Legend isLaterDay={board.day > today} />
    </View>
  );
}

const styles = StyleSheet.create({
  card: { ...cardSurface, flex: 1, marginBottom: space.lg, overflow: 'hidden' },
  hourLine: {
    position: 'absolute',
    top: 0,
    bottom: 0,
    width: 1,
    backgroundColor: palette.hairline,
  },
});
