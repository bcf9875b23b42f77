import { type RefObject, useEffect, useRef } from "react";
import type { View } from "react-native";

import { type ScrollRefs, scrollToChild } from "../../../components/scrollToChild";
import { useIsShown } from "../../../components/shownContext";
import { useReducedMotion } from "../../../preferences/preferencesContext";
import { scheduleAfterPaint } from "../scheduleAfterPaint";

/**
 * Returns the ref of the option to scroll to once `isChecked`, because the feedback would otherwise
 * cover it. The scroll view stops at its end, so a list that fits is shown whole.
 */
export function useScrollToOption(
  isChecked: boolean,
  { scrollRef, contentRef }: ScrollRefs,
): RefObject<View | null> {
  const optionRef = useRef<View>(null);
  const isShown = useIsShown();
  const isMotionReduced = useReducedMotion();

  useEffect(() => {
    if (!isChecked || !isShown) return undefined;
    return scheduleAfterPaint(() =>
      scrollToChild(optionRef, { scrollRef, contentRef, animated: !isMotionReduced }),
    );
  }, [isChecked, isShown, isMotionReduced, scrollRef, contentRef]);

  return optionRef;
}
