import { NavigationContext } from '@react-navigation/native';
import { use, useEffect, type ReactNode } from 'react';
import { AccessibilityInfo, Platform, View, type ViewProps } from 'react-native';

/** So that a result is read once, not at every digit. */
const SETTLE_MS = 500;

/** Has a phone's screen reader say `text` when it appears or changes: iOS has no live regions. */
export function useAnnouncement(text: string | undefined): void {
  const navigation = use(NavigationContext);
  useEffect(() => {
    if (!text || Platform.OS === 'web') return undefined;
    const timer = setTimeout(() => {
      // A screen that lies under another is still mounted, and still follows the store.
      if (navigation?.isFocused() === false) return;
      AccessibilityInfo.announceForAccessibilityWithOptions(text, { queue: true });
    }, SETTLE_MS);
    return () => clearTimeout(timer);
  }, [navigation, text]);
}

/** A live region in a browser, and an announcement of `text` on a phone. */
export function LiveRegion({ text, ...view }: ViewProps & { text?: string }): ReactNode {
  useAnnouncement(text);
  return <View aria-live={Platform.OS === 'web' ? 'polite' : undefined} {...view} />;
}
