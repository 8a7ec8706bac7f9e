// A choice among a few options, all in view.

import { StyleSheet, View } from 'react-native';
import { Text } from 'react-native-paper';
import { corners, palette, space } from '../theme';
import Icon from './Icon';
import Touchable from './Touchable';

export function Segment({ label, icon, isChosen, ...rest }) {
  const color = isChosen ? palette.onBrand : palette.secondary;
  return (
    <Touchable
      role="radio"
      aria-label={label}
      aria-checked={isChosen}
      style={[styles.segment, isChosen && styles.chosen]}
      {...rest}
    >
      {icon && <Icon name={icon} size={18} color={color} />}
      <Text variant="labelLarge" style={{ color }}>
        {label}
      </Text>
    </Touchable>
  );
}

export function SegmentGroup({ label, role = 'radiogroup', children }) {
  return (
    <View role={role} aria-label={label} style={styles.group}>
      {children}
    </View>
  );
}

export default function Segments({ label, options, value, onChange }) {
  return (
    <SegmentGroup label={label}>
      {options.map((option) => (
        <Segment
          key={option.value}
          label={option.label}
          icon={option.icon}
          isChosen={option.value === value}
          onPress={() => onChange(option.value)}
        />
      ))}
    </SegmentGroup>
  );
}

const styles = StyleSheet.create({
  group: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    maxWidth: '100%',
    gap: 2,
    padding: 1,
    borderWidth: 1,
    borderColor: palette.hairline,
    borderRadius: corners.xxl,
    backgroundColor: palette.card,
  },
  segment: {
    flexGrow: 1,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: 6,
    paddingHorizontal: space.lg,
    borderRadius: corners.pill,
  },
  chosen: { backgroundColor: palette.brand },
});
