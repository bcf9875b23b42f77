import { useEffect, useState } from "react";
import { Animated, Easing, Platform } from "react-native";

import { useReducedMotion } from "../preferences/preferencesContext";
import { useIsShown } from "./shownContext";

type AnimationOptions = Readonly<{
  /** The value at mount. Defaults to the first target, which animates only later changes. */
  from?: number;
  durationMs?: number;
  delayMs?: number;
  /** Set when JavaScript reads the value, instead of an Animated component. */
  isReadByListener?: boolean;
}>;

/** Returns a value that eases to `target`, for transforms and opacity. Reduced motion skips to it. */
export function useAnimatedNumber(target: number, options: AnimationOptions = {}): Animated.Value {
  const { from = target, durationMs = 350, delayMs = 0, isReadByListener = false } = options;
  const isMotionReduced = useReducedMotion();
  const isShown = useIsShown();
  const [value] = useState(() => new Animated.Value(isMotionReduced ? target : from));

  useEffect(() => {
    if (!isShown) return;
    value.stopAnimation((current) => {
      if (current === target) return;
      if (isMotionReduced) return value.setValue(target);
      Animated.timing(value, {
        toValue: target,
        duration: durationMs,
        delay: delayMs,
        easing: Easing.out(Easing.cubic),
        useNativeDriver: Platform.OS !== "web" && !isReadByListener,
      }).start();
    });
  }, [value, target, durationMs, delayMs, isReadByListener, isMotionReduced, isShown]);

  return value;
}

/** Counts from 0 to the integer `target`. It renders on each step, so call it in a leaf component. */
export function useCountUp(target: number): number {
  const value = useAnimatedNumber(target, { from: 0, durationMs: 700, isReadByListener: true });
  const [count, setCount] = useState(0);
  useEffect(() => {
    const listenerId = value.addListener((state) => setCount(Math.round(state.value)));
    return () => value.removeListener(listenerId);
  }, [value]);
  return useReducedMotion() ? target : count;
}
