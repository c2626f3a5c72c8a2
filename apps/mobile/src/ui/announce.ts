import { useEffect } from 'react';
import { AccessibilityInfo, Platform } from 'react-native';

/** Tells VoiceOver what `aria-live` tells the other screen readers. */
export function announce(text: string): void {
  if (Platform.OS === 'ios') AccessibilityInfo.announceForAccessibilityWithOptions(text, { queue: true });
}

export function useAnnouncement(text: string | undefined): void {
  useEffect(() => {
    if (text) announce(text);
  }, [text]);
}
