import { useEffect } from 'react';
import { AccessibilityInfo } from 'react-native';

/** Speaks `message` once it has been unchanged for `delayMs`. iOS has no live regions. */
export function useAnnouncement(message: string, delayMs = 0): void {
  useEffect(() => {
    const timer = setTimeout(() => AccessibilityInfo.announceForAccessibility(message), delayMs);
    return () => clearTimeout(timer);
  }, [message, delayMs]);
}
