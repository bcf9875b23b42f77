import { type ReactElement, type ReactNode, useDeferredValue } from "react";
import { Platform, type StyleProp, StyleSheet, View, type ViewStyle } from "react-native";

import { ShownContext, useIsShown } from "./shownContext";
import { useTapGuard } from "./useTapGuard";

type PrerenderedProps = Readonly<{
  isShown: boolean;
  /** Must position the view absolutely while it is hidden, or it takes up space. */
  style: StyleProp<ViewStyle>;
  children: ReactNode;
}>;

const OFFSCREEN_DISTANCE = 10_000;

/**
 * Mounts and lays out `children` before they are needed, so that a tap only has to reveal them.
 * Until then they cannot be seen, touched, focused or reached by a screen reader.
 */
export function Prerendered({ isShown, style, children }: PrerenderedProps): ReactElement {
  // Only the position changes in the frame of the tap. Whatever reacts to it follows.
  const deferredIsShown = useDeferredValue(isShown);
  const isParentShown = useIsShown();
  const { isGuarding, guardStyle } = useTapGuard({
    isInitiallyGuarding: true,
    isHeld: !deferredIsShown,
  });
  return (
    <View
      aria-hidden={!isShown}
      collapsable={false}
      {...(Platform.OS === "web" && { inert: isGuarding })}
      style={[style, guardStyle, isShown ? styles.shown : styles.hidden]}
    >
      <ShownContext value={isParentShown && deferredIsShown}>{children}</ShownContext>
    </View>
  );
}

const styles = StyleSheet.create({
  shown: { transform: [{ translateY: 0 }] },
  hidden: { transform: [{ translateY: -OFFSCREEN_DISTANCE }] },
});
