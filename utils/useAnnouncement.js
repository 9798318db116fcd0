import { useEffect } from 'react'
import { AccessibilityInfo } from 'react-native'

// Makes a phone's screen reader say `text`, if any, when it appears or changes. Phones ignore the
// 'alert' and 'status' roles, which do this in a browser.
export function useAnnouncement(text) {
  useEffect(() => {
    if (text) AccessibilityInfo.announceForAccessibility(text)
  }, [text])
}
