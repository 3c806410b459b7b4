import { useEffect } from 'react';
import { AccessibilityInfo, Platform } from 'react-native';

/**
 * Has a phone's screen reader say `text` when it appears or changes, since iOS has no live regions.
 * A browser does that for an element with the role "alert" or "status". Leave out `aria-live`, or
 * Android says it twice.
 */
export function useAnnouncement(text: string | false | null | undefined): void {
  useEffect(() => {
    if (!text || Platform.OS === 'web') return;
    // Queued, or VoiceOver drops it while it reads the button that was just pressed.
    AccessibilityInfo.announceForAccessibilityWithOptions(text, { queue: true });
  }, [text]);
}
