import { useEffect, useRef, type ComponentRef, type ReactElement } from 'react';
import { Keyboard, Platform, ScrollView, TextInput, type ScrollViewProps } from 'react-native';

import { space } from '@/theme/metrics';

export type ScrollerProps = Pick<
  ScrollViewProps,
  'horizontal' | 'style' | 'contentContainerStyle' | 'children'
>;

type Scrolling = ComponentRef<typeof ScrollView>;

/** Scrolls down until all of the field that is being typed in shows, or its top would go. */
function showFocusedField(view: Scrolling | null): void {
  const input = TextInput.State.currentlyFocusedInput();
  if (!input || !view?.contains(input)) return;
  const [frame, field] = [view.getBoundingClientRect(), input.getBoundingClientRect()];
  const by = Math.min(field.bottom + space.md - frame.bottom, field.top - frame.top);
  if (by > 0) view.scrollTo({ y: view.scrollTop + by });
}

export function Scroller(props: ScrollerProps): ReactElement {
  const view = useRef<Scrolling>(null);
  useEffect(() => {
    // Android keeps the field in view as the form shrinks. iOS may leave it under the buttons above the keyboard.
    if (Platform.OS !== 'ios') return;
    const subscription = Keyboard.addListener('keyboardDidShow', () => showFocusedField(view.current));
    return () => subscription.remove();
  }, []);
  return (
    <ScrollView
      ref={view}
      keyboardShouldPersistTaps="handled"
      showsHorizontalScrollIndicator={false}
      {...props}
    />
  );
}
