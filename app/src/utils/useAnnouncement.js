import { useEffect } from 'react';
import { AccessibilityInfo, Platform } from 'react-native';

/** Has a phone's screen reader say `text` as it appears. A browser does so for `role="alert"`; phones do not. */
export default function useAnnouncement(text) {
  useEffect(() => {
    if (text && Platform.OS !== 'web') {
      AccessibilityInfo.announceForAccessibility(text);
    }
  }, [text]);
}
