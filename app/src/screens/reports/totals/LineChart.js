// A line over a fading fill. Tapping it chooses a point.

import { StyleSheet, View } from 'react-native';
import { Text } from 'react-native-paper';
import Svg, { Circle, Defs, Line, LinearGradient, Path, Stop } from 'react-native-svg';
import { useWidth } from '../../../hooks/useWidth';
import { palette, space } from '../../../theme';
import { formatNumber } from '../../../utils/format';
import { SlotLabels, SlotPicker } from '../parts/Slots';

const HEIGHT = 200;
// Half a line of text, so that each gridline meets the middle of its figure.
const INSET = 9;
const GRID_STEPS = [4, 3, 2, 1, 0];

// The least round whole number of which four reach the highest value.
function gridStepFor(values) {
  const least = Math.max(1, Math.max(...values) / GRID_STEPS[0]);
  const magnitude = 10 ** Math.floor(Math.log10(least));
  const steps = [1, 1.5, 2, 2.5, 3, 4, 5, 6, 8, 10].map((factor) => factor * magnitude);
  return steps.find((step) => Number.isInteger(step) && step >= least);
}

function Drawing({ values, step, width, chosenIndex }) {
  const xOf = (index) => ((index + 0.5) * width) / values.length;
  const yOf = (value) => INSET + (HEIGHT - 2 * INSET) * (1 - value / (step * GRID_STEPS[0]));
  const line = `M${values.map((value, index) => `${xOf(index)} ${yOf(value)}`).join('L')}`;
  const chosenX = xOf(chosenIndex);
  const hasRoomForDots = width / values.length >= 9;

  return (
    <Svg width={width} height={HEIGHT}>
      <Defs>
        <LinearGradient id="fade" x1="0" y1="0" x2="0" y2="1">
          <Stop offset="0" stopColor={palette.brand} stopOpacity={0.22} />
          <Stop offset="1" stopColor={palette.brand} stopOpacity={0} />
        </LinearGradient>
      </Defs>
      {GRID_STEPS.map((steps) => (
        <Path key={steps} d={`M0 ${yOf(steps * step)}H${width}`} stroke={palette.hairline} />
      ))}
      <Path d={`${line}V${yOf(0)}H${xOf(0)}Z`} fill="url(#fade)" />
      <Line
        x1={chosenX}
        x2={chosenX}
        y1={INSET}
        y2={yOf(0)}
        stroke={palette.outline}
        strokeDasharray="3 4"
      />
      <Path d={line} fill="none" stroke={palette.brand} strokeWidth={2.5} strokeLinejoin="round" />
      {hasRoomForDots &&
        values.map((value, index) => (
          <Circle
            key={index}
            cx={xOf(index)}
            cy={yOf(value)}
            r={3}
            fill={palette.card}
            stroke={palette.brand}
            strokeWidth={2}
          />
        ))}
      <Circle cx={chosenX} cy={yOf(values[chosenIndex])} r={6} fill={palette.brand} />
    </Svg>
  );
}

export default function LineChart({ label, values, labelAt, chosenIndex, onChoose }) {
  const [width, onLayout] = useWidth();
  const step = gridStepFor(values);
  return (
    <View style={styles.chart}>
      <View aria-hidden style={styles.scale}>
        {GRID_STEPS.map((steps) => (
          <Text key={steps} variant="bodySmall" style={styles.mark}>
            {formatNumber(steps * step)}
          </Text>
        ))}
      </View>
      <View style={styles.plot} onLayout={onLayout}>
        <SlotPicker aria-label={label} count={values.length} width={width} onPick={onChoose}>
          <Drawing values={values} step={step} width={width} chosenIndex={chosenIndex} />
        </SlotPicker>
        <SlotLabels count={values.length} width={width} labelAt={labelAt} />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  chart: { flexDirection: 'row', gap: space.sm, paddingHorizontal: space.sm },
  scale: { height: HEIGHT, justifyContent: 'space-between' },
  mark: { textAlign: 'right', color: palette.quiet },
  plot: { flex: 1 },
});
