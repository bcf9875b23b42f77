import { useEffect } from "react";
import { AccessibilityInfo } from "react-native";

import { useIsShown } from "./shownContext";

/** Has VoiceOver or TalkBack read `text` when it appears. In a browser, role="alert" does this. */
export function useAnnouncement(text: string | null | undefined): void {
  const isShown = useIsShown();
  useEffect(() => {
    if (text && isShown) AccessibilityInfo.announceForAccessibility(text);
  }, [text, isShown]);
}
