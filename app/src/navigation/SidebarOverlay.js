// The sidebar over the screen. A tap beside it, or Android's back button, closes it.

import { StyleSheet } from 'react-native';
import { Modal, Portal } from 'react-native-paper';
import { useCoversTheScreen } from '../components/BeneathDialogs';

export default function SidebarOverlay({ onClose, children }) {
  useCoversTheScreen();
  return (
    <Portal>
      <Modal
        visible
        onDismiss={onClose}
        overlayAccessibilityLabel="Close the menu"
        style={styles.place}
        contentContainerStyle={styles.panel}
      >
        {children}
      </Modal>
    </Portal>
  );
}

const styles = StyleSheet.create({
  place: { alignItems: 'flex-start', marginTop: 0, marginBottom: 0 },
  panel: { flex: 1 },
});
