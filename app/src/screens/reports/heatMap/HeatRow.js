// One line of the heat map: a plate, its days, and its figures for the chosen day and on average.

import { StyleSheet, View } from 'react-native';
import { Text } from 'react-native-paper';
import { useIsNarrow, useRoomForText } from '../../../components/Layout';
import { palette, sizes, space } from '../../../theme';
import { formatPercent } from '../../../utils/format';
import { SlotPicker } from '../parts/Slots';
import HeatStrip from './HeatStrip';

const OUTLINE = 2;
const NAME_WIDTH = 112;
const FIGURE_WIDTH = 76;

// The headings share this frame. On a phone, the days take a line of their own.
export function HeatFrame({ name, days, chosen, average, onDaysLayout }) {
  const isNarrow = useIsNarrow();
  const nameStyle = [
    styles.name,
    { width: useRoomForText(NAME_WIDTH) },
    isNarrow && styles.growing,
  ];
  const figureStyle = [styles.figure, { width: useRoomForText(FIGURE_WIDTH) }];
  const daysPart = (
    <View testID="heat-days" style={!isNarrow && styles.fill} onLayout={onDaysLayout}>
      {days}
    </View>
  );
  return (
    <View style={isNarrow && styles.apart}>
      <View style={styles.line}>
        <View style={nameStyle}>{name}</View>
        {!isNarrow && daysPart}
        <View style={figureStyle}>{chosen}</View>
        <View style={figureStyle}>{average}</View>
      </View>
      {isNarrow && daysPart}
    </View>
  );
}

export default function HeatRow({ line, width, dayIndex, dayName, onPickDay }) {
  const { plate, dailyPcts } = line;
  const onTheDay = formatPercent(dailyPcts[dayIndex]);
  const average = formatPercent(line.utilisationPct);
  const cellWidth = width / dailyPcts.length;
  const place = { left: dayIndex * cellWidth - OUTLINE / 2, width: cellWidth + OUTLINE };

  // The picker's label says all of it, so a screen reader stops once on each line.
  const words = (text, variant) => (
    <Text aria-hidden variant={variant}>
      {text}
    </Text>
  );
  return (
    <HeatFrame
      name={words(plate, 'titleSmall')}
      chosen={words(onTheDay, 'bodyMedium')}
      average={words(average, 'titleSmall')}
      days={
        <SlotPicker
          aria-label={`${plate}: ${onTheDay} on ${dayName}, ${average} on average`}
          count={dailyPcts.length}
          width={width}
          onPick={onPickDay}
        >
          <HeatStrip percents={dailyPcts} width={width} height={sizes.touch} />
          <View style={[styles.chosenDay, place]} />
        </SlotPicker>
      }
    />
  );
}

const styles = StyleSheet.create({
  line: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center' },
  apart: { paddingBottom: space.sm },
  growing: { flexGrow: 1 },
  fill: { flex: 1 },
  name: { paddingRight: space.sm },
  figure: { alignItems: 'flex-end' },
  chosenDay: {
    position: 'absolute',
    top: 0,
    bottom: 0,
    borderLeftWidth: OUTLINE,
    borderRightWidth: OUTLINE,
    borderColor: palette.text,
  },
});
