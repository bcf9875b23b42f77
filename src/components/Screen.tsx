import { NavigationContext } from "@react-navigation/native";
import {
  type ReactElement,
  type ReactNode,
  type Ref,
  useCallback,
  useContext,
  useSyncExternalStore,
} from "react";
import { KeyboardAvoidingView, type ScrollView, StyleSheet, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";

import { useStyles } from "../preferences/preferencesContext";
import type { Palette } from "../theme/palette";
import { HEADER_MAX_FONT_SCALE, space } from "../theme/tokens";
import { MaxFontScaleContext } from "./fontScale";
import { PinnedFooter } from "./PinnedFooter";
import { ScrollingContent } from "./ScrollingContent";
import { ScreenTapGuardContext, type TapGuard, useTapGuard } from "./useTapGuard";

type ScreenProps = Readonly<{
  children: ReactNode;
  /** Pinned above the scrolling content. */
  header?: ReactNode;
  /** Pinned below the scrolling content and above the keyboard. */
  footer?: ReactNode;
  /** Set on a tab, where the tab bar already covers the bottom inset. */
  isTab?: boolean;
  /** Set when `children` is its own list or scroll view. It then gets no padding. */
  hasOwnScrolling?: boolean;
  scrollRef?: Ref<ScrollView>;
}>;

/** Owns the safe area, the keyboard, scrolling and the pinned footer for every page. */
export function Screen({
  children,
  header,
  footer,
  scrollRef,
  ...props
}: ScreenProps): ReactElement {
  const styles = useStyles(buildStyles);
  const insets = useSafeAreaInsets();
  const { guardStyle, startGuard } = useScreenTapGuard(!props.isTab);
  const contentInset = footer || props.isTab ? 0 : insets.bottom;

  return (
    <ScreenTapGuardContext value={startGuard}>
      <KeyboardAvoidingView
        behavior="padding"
        keyboardVerticalOffset={-insets.bottom}
        collapsable={false}
        style={[styles.page, guardStyle, { paddingTop: insets.top }]}
      >
        {header ? (
          <View style={styles.header}>
            <MaxFontScaleContext value={HEADER_MAX_FONT_SCALE}>{header}</MaxFontScaleContext>
          </View>
        ) : null}
        {props.hasOwnScrolling ? (
          <View style={[styles.body, { paddingBottom: contentInset }]}>{children}</View>
        ) : (
          <ScrollingContent ref={scrollRef} bottomInset={contentInset}>
            {children}
          </ScrollingContent>
        )}
        {footer ? <PinnedFooter>{footer}</PinnedFooter> : null}
      </KeyboardAvoidingView>
    </ScreenTapGuardContext>
  );
}

/** A stack screen replaces the control that opened or revealed it, so it would get a second tap. */
function useScreenTapGuard(isStackScreen: boolean): TapGuard {
  // Undefined on the restore and crash screens, which are outside the navigator.
  const navigation = useContext(NavigationContext);
  const subscribe = useCallback(
    (listener: () => void) => {
      const removeFocusListener = navigation?.addListener("focus", listener);
      const removeBlurListener = navigation?.addListener("blur", listener);
      return () => {
        removeFocusListener?.();
        removeBlurListener?.();
      };
    },
    [navigation],
  );
  const isCovered = useSyncExternalStore(
    subscribe,
    () => isStackScreen && navigation?.isFocused() === false,
  );
  return useTapGuard({ isInitiallyGuarding: isStackScreen, isHeld: isCovered });
}

const buildStyles = (palette: Palette) =>
  StyleSheet.create({
    page: { flex: 1, backgroundColor: palette.page },
    header: {
      gap: space.sm,
      paddingHorizontal: space.gutter,
      paddingTop: space.md,
      paddingBottom: space.xs,
    },
    body: { flex: 1 },
  });
