import { useEffect } from 'react';
import { AccessibilityInfo, Platform } from 'react-native';
import type { AccessibilityProps } from 'react-native';

const LIVE: AccessibilityProps = Platform.OS === 'web' ? { 'aria-live': 'polite' } : {};

/**
 * Has a screen reader speak a text when it appears or changes. A phone is told directly, since its
 * `Text` ignores `aria-live` and a view with nothing else is flattened away. A browser needs the
 * returned props, or `role="alert"`, on the element that shows the text.
 */
export const useAnnouncement = (text: string | null): AccessibilityProps => {
  useEffect(() => {
    if (text) AccessibilityInfo.announceForAccessibility(text);
  }, [text]);
  return text === null ? {} : LIVE;
};
