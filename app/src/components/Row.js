// One record in a list: a title with captions beneath it, and its status opposite.

import { StyleSheet, View } from 'react-native';
import { Text } from 'react-native-paper';
import { cardSurface, palette, space } from '../theme';
import { UNSENT_LOOK } from '../utils/looks';
import Chip from './Chip';
import Icon from './Icon';
import Touchable from './Touchable';

// `action` is a button of its own, beside the part that opens the record.
export default function Row({
  lead,
  title,
  chips,
  action,
  isSelected,
  isUnsent,
  onPress,
  role = onPress ? 'button' : undefined,
  children,
  ...rest
}) {
  return (
    <View style={[styles.card, isSelected && styles.selected]}>
      <Touchable role={role} disabled={!onPress} onPress={onPress} style={styles.main} {...rest}>
        {lead}
        <View style={styles.body}>
          <View style={styles.words}>
            <Text variant="titleSmall">{title}</Text>
            <View style={styles.captions}>{children}</View>
          </View>
          {isUnsent && <Chip {...UNSENT_LOOK} />}
          {chips}
        </View>
        {role === 'button' && !action && <Icon name="chevron-right" />}
      </Touchable>
      {action && <View style={styles.action}>{action}</View>}
    </View>
  );
}

const wrapping = { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center' };

const styles = StyleSheet.create({
  card: { ...cardSurface, ...wrapping, justifyContent: 'flex-end', marginBottom: space.sm },
  selected: { borderColor: palette.brand, boxShadow: `inset 0 0 0 1px ${palette.brand}` },
  main: {
    flexDirection: 'row',
    alignItems: 'center',
    flexGrow: 1,
    flexShrink: 1,
    flexBasis: 280,
    gap: space.md,
    paddingHorizontal: space.lg,
    paddingVertical: space.md,
  },
  body: { ...wrapping, flex: 1, columnGap: space.sm, rowGap: space.xs },
  words: { flexGrow: 1, flexShrink: 1, flexBasis: 200, gap: 2 },
  captions: { ...wrapping, columnGap: space.lg, rowGap: 2 },
  action: { ...wrapping, gap: space.xs, padding: space.sm },
});
