import { createContext, useCallback, useEffect, useState } from "react";
import { type StyleProp, StyleSheet, type ViewStyle } from "react-native";

const DOUBLE_TAP_INTERVAL_MS = 300;

export type TapGuard = Readonly<{
  /** True just after a guarded tap. Pass it to a button as `isInert`. */
  isGuarding: boolean;
  /**
   * Makes a view and its children ignore touches while `isGuarding`. Set `collapsable={false}` on
   * that view, or React Native reparents its children at each change and an input loses its focus.
   */
  guardStyle: StyleProp<ViewStyle>;
  startGuard(): void;
}>;

type TapGuardOptions = Readonly<{
  isInitiallyGuarding?: boolean;
  /** Set while the guarded view is hidden, so that the guard is already on when a tap reveals it. */
  isHeld?: boolean;
}>;

/** Holds the `startGuard` of the enclosing Screen. */
export const ScreenTapGuardContext = createContext<TapGuard["startGuard"] | null>(null);

/** For controls that change with a tap, so that a double tap does not trigger two actions. */
export function useTapGuard({
  isInitiallyGuarding = false,
  isHeld = false,
}: TapGuardOptions = {}): TapGuard {
  const [isGuarding, setIsGuarding] = useState(isInitiallyGuarding);
  if (isHeld && !isGuarding) setIsGuarding(true);
  const startGuard = useCallback(() => setIsGuarding(true), []);
  useEffect(() => {
    if (!isGuarding || isHeld) return undefined;
    const timer = setTimeout(() => setIsGuarding(false), DOUBLE_TAP_INTERVAL_MS);
    return () => clearTimeout(timer);
  }, [isGuarding, isHeld]);
  return { isGuarding, guardStyle: isGuarding && styles.inert, startGuard };
}

const styles = StyleSheet.create({
  inert: { pointerEvents: "none" },
});
