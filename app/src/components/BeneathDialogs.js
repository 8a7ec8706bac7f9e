// Keeps screen readers off its content for as long as a dialog or the menu covers it.

import { useEffect } from 'react';
import { Keyboard, View } from 'react-native';
import { create } from 'zustand';

const useOpenCount = create(() => 0);

export function useCoversTheScreen() {
  useEffect(() => {
    Keyboard.dismiss();
    useOpenCount.setState((count) => count + 1);
    return () => useOpenCount.setState((count) => count - 1);
  }, []);
}

export default function BeneathDialogs({ style, children }) {
  const isCovered = useOpenCount() > 0;
  return (
    <View
      accessibilityElementsHidden={isCovered}
      importantForAccessibility={isCovered ? 'no-hide-descendants' : 'auto'}
      collapsable={false}
      style={style}
    >
      {children}
    </View>
  );
}
