import { useEffect } from 'react';
import { AccessibilityInfo, Platform } from 'react-native';

/** Has a screen reader say a message. `role="alert"` does that only in a browser. */
export function Announcement({ message }: { message: string }): null {
  useEffect(() => {
    // Queued, or each of a form's errors would cut off the one before.
    if (Platform.OS !== 'web')
      AccessibilityInfo.announceForAccessibilityWithOptions(message, { queue: true });
  }, [message]);
  return null;
}
