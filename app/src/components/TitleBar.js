// The cobalt bar at the top of a screen.

import { StyleSheet, View } from 'react-native';
import { Text } from 'react-native-paper';
import { SafeAreaView } from 'react-native-safe-area-context';
import { palette, sizes, space } from '../theme';

export default function TitleBar({ title, button, isBesideSidebar }) {
  return (
    <SafeAreaView
      edges={isBesideSidebar ? ['top', 'right'] : ['top', 'left', 'right']}
      style={styles.band}
    >
      <View style={styles.bar}>
        <View style={styles.side}>{button}</View>
        <Text role="heading" variant="titleLarge" style={styles.title}>
          {title}
        </Text>
        <View style={styles.side} />
      </View>
    </SafeAreaView>
  );
}

const styles = StyleSheet.create({
  band: { backgroundColor: palette.brand },
  bar: {
    flexDirection: 'row',
    alignItems: 'center',
    minHeight: sizes.bar,
    paddingHorizontal: space.sm,
  },
  side: { width: sizes.touch },
  title: { flex: 1, textAlign: 'center', color: palette.onBrand },
});
