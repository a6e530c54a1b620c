import { useSyncExternalStore } from 'react';
import { Keyboard, View, type ViewProps } from 'react-native';

function watchKeyboard(onChange: () => void) {
  const events = ['keyboardDidShow', 'keyboardDidHide'] as const;
  const subscriptions = events.map((event) => Keyboard.addListener(event, onChange));
  return () => subscriptions.forEach((subscription) => subscription.remove());
}

/** A band above a screen's content, which is hidden while the keyboard is open. */
export function Pinned({ style, children }: ViewProps) {
  const isTyping = useSyncExternalStore(watchKeyboard, () => Keyboard.isVisible());
  return (
    <View className="px-4 pb-3 pt-1" style={[style, isTyping && { display: 'none' }]}>
      {children}
    </View>
  );
}
