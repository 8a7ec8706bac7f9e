// A dialog, shown for as long as it is rendered. Android's back button closes it.

import { ScrollView, StyleSheet, View, useWindowDimensions } from 'react-native';
import { Modal, Portal, Text } from 'react-native-paper';
import { corners, palette, sizes, space } from '../theme';
import { useCoversTheScreen } from './BeneathDialogs';
import { Inline, useRoomForText } from './Layout';

const LEAST_FILLED_HEIGHT = 400;

// One that `isGuarded` closes only by its own buttons.
// The body scrolls, unless it `isFilled` by a list. `footer` stays in view beneath it.
export default function Dialog({
  title,
  actions,
  footer,
  isFilled,
  isWide,
  isGuarded,
  onClose,
  children,
}) {
  const window = useWindowDimensions();
  // On iOS, Paper gives `maxWidth` and the background to different views. So the width is exact.
  const width = Math.min(window.width - 2 * space.md, isWide ? sizes.column : sizes.dialog);
  const minHeight = useRoomForText(LEAST_FILLED_HEIGHT);
  useCoversTheScreen();

  return (
    <Portal>
      <Modal
        visible
        dismissable={!isGuarded}
        dismissableBackButton={!isGuarded}
        onDismiss={onClose}
        overlayAccessibilityLabel="Close the dialog"
        style={styles.place}
        contentContainerStyle={[styles.dialog, { width }, isFilled && styles.tall]}
      >
        <View role="dialog" aria-modal aria-label={title} style={styles.inside}>
          <ScrollView
            keyboardShouldPersistTaps="handled"
            contentContainerStyle={[styles.body, isFilled && { flex: 1, minHeight }]}
          >
            <Text role="heading" variant="titleLarge">
              {title}
            </Text>
            {children}
          </ScrollView>
          <ScrollView style={[styles.footer, { maxHeight: window.height / 3 }]}>
            {footer}
          </ScrollView>
          <Inline style={styles.actions}>{actions}</Inline>
        </View>
      </Modal>
    </Portal>
  );
}

const styles = StyleSheet.create({
  place: { alignItems: 'center', padding: space.md },
  dialog: {
    flexShrink: 1,
    borderRadius: corners.xxl,
    backgroundColor: palette.card,
  },
  tall: { height: 720 },
  inside: { flexGrow: 1, flexShrink: 1, gap: space.sm, padding: space.xl },
  body: { gap: space.md },
  footer: { flexGrow: 0, flexShrink: 0 },
  actions: { justifyContent: 'flex-end' },
});
