import { type ComponentProps, type ReactElement, useEffect, useRef } from "react";
import { AccessibilityInfo, Platform, type Text } from "react-native";

import { AppText } from "./AppText";
import { useIsShown } from "./shownContext";

/** Takes the VoiceOver or TalkBack focus when shown. It leads content that replaces a pressed control. */
export function AutoFocusText(props: ComponentProps<typeof AppText>): ReactElement {
  const textRef = useRef<Text>(null);
  const isShown = useIsShown();
  useEffect(() => {
    if (Platform.OS === "web" || !isShown || !textRef.current) return;
    AccessibilityInfo.sendAccessibilityEvent(textRef.current, "focus");
  }, [isShown]);
  return <AppText ref={textRef} {...props} />;
}
