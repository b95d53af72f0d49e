import { useEffect, useState, type ReactElement, type ReactNode } from 'react';
import { Keyboard, KeyboardAvoidingView, Platform, View, type StyleProp, type ViewStyle } from 'react-native';

import { useKeyboardOpen } from '@/components/useKeyboardOpen';

export interface AboveKeyboardProps {
  style: StyleProp<ViewStyle>;
  children: ReactNode;
}

/**
 * KeyboardAvoidingView learns of the keyboard only from its events. A screen that replaces another while the
 * keyboard stays open gets none, so until the next one a spacer keeps that room.
 */
export function AboveKeyboard({ style, children }: AboveKeyboardProps): ReactElement {
  const [openAt, setOpenAt] = useState(() => Keyboard.metrics()?.screenY);
  const [bottom, setBottom] = useState(0);
  const openAlready = openAt !== undefined;
  // Not an event, which would be missed if it came before the effect below.
  const keyboardOpen = useKeyboardOpen();
  if (openAlready && !keyboardOpen) setOpenAt(undefined);

  useEffect(() => {
    if (!openAlready) return;
    const shows = Platform.OS === 'ios' ? 'keyboardWillShow' : 'keyboardDidShow';
    const events = [shows, 'keyboardWillHide'] as const;
    const subscriptions = events.map((event) => Keyboard.addListener(event, () => setOpenAt(undefined)));
    return () => subscriptions.forEach((subscription) => subscription.remove());
  }, [openAlready]);

  return (
    <KeyboardAvoidingView
      behavior="padding"
      style={style}
      onLayout={({ nativeEvent: { layout } }) => openAlready && setBottom(layout.y + layout.height)}
      testID="above-keyboard"
    >
      {children}
      {openAlready && <View testID="keyboard-room" style={{ height: Math.max(0, bottom - openAt) }} />}
    </KeyboardAvoidingView>
  );
}
