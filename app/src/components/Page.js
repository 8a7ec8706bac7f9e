// The frame of a screen: a quiet sentence or a `lead` control, the actions opposite, then content.

import { useState } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { Text } from 'react-native-paper';
import { palette, sizes, space } from '../theme';
import { Inline, useIsNarrow, useRoomForText } from './Layout';

// A phone on its side, a keyboard or a large font can leave a list no room. Then the page scrolls.
const LEAST_FILLED_HEIGHT = 520;

function Heading({ intro, lead, actions }) {
  const isNarrow = useIsNarrow();
  if (!intro && !lead && !actions) return null;
  return (
    <Inline style={styles.heading}>
      {intro && !(isNarrow && actions) && (
        <Text variant="bodyMedium" style={styles.intro}>
          {intro}
        </Text>
      )}
      {lead && <View style={styles.lead}>{lead}</View>}
      {actions && <Inline style={styles.heading}>{actions}</Inline>}
    </Inline>
  );
}

// A page scrolls, unless it `isFilled` by a list or a map and has its `least` height.
// `isColumn` narrows it for reading.
export default function Page({
  isFilled,
  isColumn,
  least = LEAST_FILLED_HEIGHT,
  children,
  ...heading
}) {
  const [height, setHeight] = useState(Infinity);
  const leastHeight = useRoomForText(least);
  const isShort = height < leastHeight;
  const filled = [styles.filled, isShort ? { height: leastHeight } : { flex: 1 }];
  return (
    <ScrollView
      scrollEnabled={!isFilled || isShort}
      onLayout={({ nativeEvent }) => setHeight(nativeEvent.layout.height)}
      keyboardShouldPersistTaps="handled"
      style={styles.page}
      contentContainerStyle={[styles.content, isFilled && filled, isColumn && styles.column]}
    >
      <Heading {...heading} />
      {children}
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  page: { flex: 1, backgroundColor: palette.page },
  content: { padding: space.lg, gap: space.md },
  filled: { paddingBottom: 0 },
  column: { width: '100%', maxWidth: sizes.column, alignSelf: 'center' },
  lead: { flexGrow: 1, flexShrink: 1 },
  heading: { justifyContent: 'flex-end' },
  intro: { flexGrow: 1, flexShrink: 1, flexBasis: 200, minWidth: 0, color: palette.secondary },
});
