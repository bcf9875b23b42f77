import type { ReactElement, ReactNode } from "react";
import { Platform, type StyleProp, StyleSheet, View, type ViewStyle } from "react-native";

export type LayerProps = Readonly<{
  isShown: boolean;
  /** Keeps the browser's keyboard focus out. Defaults to true while the layer is hidden. */
  isInert?: boolean;
  /** Defaults to filling the parent. A hidden layer takes up space unless it is absolute. */
  style?: StyleProp<ViewStyle>;
  children: ReactNode;
}>;

const OFFSCREEN_DISTANCE = 10_000;

/** Hides `children` by moving them off screen, so they keep their views, layout and scroll offset. */
export function Layer({
  isShown,
  isInert = !isShown,
  style = StyleSheet.absoluteFill,
  children,
}: LayerProps): ReactElement {
  return (
    <View
      aria-hidden={!isShown}
      collapsable={false}
      {...(Platform.OS === "web" && { inert: isInert })}
      style={[style, isShown ? styles.shown : styles.hidden]}
    >
      {children}
    </View>
  );
}

const styles = StyleSheet.create({
  shown: { transform: [{ translateY: 0 }] },
  hidden: { transform: [{ translateY: -OFFSCREEN_DISTANCE }] },
});
