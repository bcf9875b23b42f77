import { type ReactElement, useDeferredValue } from "react";
import { StyleSheet } from "react-native";

import { Layer, type LayerProps } from "./Layer";
import { ShownContext, useIsShown } from "./shownContext";
import { useTapGuard } from "./useTapGuard";

/**
 * Mounts and lays out `children` before they are needed, so that a tap only has to reveal them.
 * Their animations and announcements wait until then, and they ignore the tap's repetition.
 */
export function Prerendered({
  isShown,
  style = StyleSheet.absoluteFill,
  children,
}: Omit<LayerProps, "isInert">): ReactElement {
  // Only the position changes in the frame of the tap. Whatever reacts to it renders afterwards.
  const deferredIsShown = useDeferredValue(isShown);
  const isParentShown = useIsShown();
  const { isGuarding, guardStyle } = useTapGuard({
    isInitiallyGuarding: true,
    isHeld: !deferredIsShown,
  });
  return (
    <Layer isShown={isShown} isInert={isGuarding} style={[style, guardStyle]}>
      <ShownContext value={isParentShown && deferredIsShown}>{children}</ShownContext>
    </Layer>
  );
}
