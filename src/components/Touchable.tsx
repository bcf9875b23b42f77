import type { ReactElement, Ref } from "react";
import {
  Platform,
  Pressable,
  type PressableProps,
  type StyleProp,
  StyleSheet,
  type View,
  type ViewStyle,
} from "react-native";

import { MIN_TARGET_SIZE, PRESSED_OPACITY } from "../theme/tokens";
import { useIsShown } from "./shownContext";

export type TouchableProps = Omit<PressableProps, "style"> &
  Readonly<{ style?: StyleProp<ViewStyle>; ref?: Ref<View> }>;

/** A Pressable with the minimum target size and a pressed state. Its role defaults to "button". */
export function Touchable({ style, ...props }: TouchableProps): ReactElement {
  // Android's hardware-keyboard focus would otherwise reach a control that is off screen.
  const isShown = useIsShown();
  return (
    <Pressable
      role="button"
      {...(Platform.OS === "android" && { focusable: isShown })}
      {...props}
      style={({ pressed }) => [styles.target, style, pressed && styles.pressed]}
    />
  );
}

const styles = StyleSheet.create({
  target: { minHeight: MIN_TARGET_SIZE, minWidth: MIN_TARGET_SIZE, justifyContent: "center" },
  pressed: { opacity: PRESSED_OPACITY },
});
