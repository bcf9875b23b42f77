import { type RefObject, useEffect, useRef } from "react";
import type { ScrollView, View } from "react-native";

import { useIsShown } from "../../../components/shownContext";
import { useReducedMotion } from "../../../preferences/preferencesContext";
import { scheduleAfterPaint } from "../scheduleAfterPaint";

export type ScrollRefs = Readonly<{
  scrollRef: RefObject<ScrollView | null>;
  /** The only child of the scroll view. */
  contentRef: RefObject<View | null>;
}>;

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
    return scheduleAfterPaint(() => {
      if (!contentRef.current) return;
      optionRef.current?.measureLayout(contentRef.current, (_left, top) =>
        scrollRef.current?.scrollTo({ y: top, animated: !isMotionReduced }),
      );
    });
  }, [isChecked, isShown, isMotionReduced, scrollRef, contentRef]);

  return optionRef;
}
