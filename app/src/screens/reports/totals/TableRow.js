// One line of a table: a name and its bar, with the figures beside them, or stacked beneath.

import { StyleSheet, View } from 'react-native';
import { Text } from 'react-native-paper';
import Icon from '../../../components/Icon';
import IconDisc from '../../../components/IconDisc';
import Meter from '../../../components/Meter';
import Touchable from '../../../components/Touchable';
import { corners, palette, sizes, space } from '../../../theme';

export function RowFrame({ name, isStacked, style, children }) {
  return (
    <View style={[styles.row, !isStacked && styles.across, style]}>
      <View style={[styles.across, styles.name, !isStacked && styles.fill]}>{name}</View>
      <View style={[styles.across, isStacked && styles.wrapping]}>{children}</View>
    </View>
  );
}

export default function TableRow({ row, columns, isStacked, barPercent, isTotal }) {
  const variant = isTotal ? 'titleSmall' : 'bodyMedium';
  const smallVariant = isTotal ? 'labelMedium' : 'bodySmall';
  const spoken = columns.map(({ field, inWords }) => inWords(row[field])).join(', ');
  const name = (
    <>
      {row.look && <IconDisc {...row.look} size={30} />}
      <View style={[styles.across, styles.words]}>
        <Text variant={variant} style={styles.shrinking}>
          {row.name}
        </Text>
        {row.onPress && <Icon name="chevron-right" color={palette.brand} />}
      </View>
      {!isTotal && <Meter percent={barPercent} tone={row.look?.tone} />}
    </>
  );
  return (
    <Touchable
      role={row.onPress ? 'button' : 'summary'}
      aria-label={`${row.name}: ${spoken}`}
      disabled={!row.onPress}
      onPress={row.onPress}
    >
      <RowFrame name={name} isStacked={isStacked} style={[styles.padded, isTotal && styles.total]}>
        {columns.map(({ field, figure, style }) => (
          <Text
            key={field}
            variant={isStacked ? smallVariant : variant}
            numberOfLines={1}
            adjustsFontSizeToFit
            style={[styles.figure, row[field] === 0 && styles.zero, style]}
          >
            {figure(row[field])}
          </Text>
        ))}
      </RowFrame>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  row: {
    minHeight: sizes.touch,
    paddingHorizontal: space.sm,
    borderBottomWidth: 1,
    borderColor: palette.hairline,
  },
  across: { flexDirection: 'row', alignItems: 'center' },
  wrapping: { flexWrap: 'wrap' },
  fill: { flex: 1 },
  shrinking: { flexShrink: 1, minWidth: 0 },
  padded: { paddingVertical: space.sm },
  total: { borderBottomWidth: 0, borderRadius: corners.sm, backgroundColor: palette.tint },
  name: { gap: space.sm },
  words: { flexGrow: 1, flexShrink: 1, flexBasis: 120 },
  figure: { textAlign: 'right' },
  zero: { color: palette.quiet },
});
