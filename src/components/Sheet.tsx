import X from "lucide-react-native/icons/x";
import {
  type ComponentRef,
  type ReactElement,
  type ReactNode,
  useContext,
  useEffect,
  useLayoutEffect,
  useRef,
} from "react";
import { ScrollView, StyleSheet, View } from "react-native";
import RawBottomSheet from "react-native-raw-bottom-sheet";
import { useSafeAreaInsets } from "react-native-safe-area-context";

import { commonMessages } from "../preferences/messages/common";
import { useMessages, useReducedMotion, useStyles } from "../preferences/preferencesContext";
import type { Palette } from "../theme/palette";
import {
  HEADER_MAX_FONT_SCALE,
  MAX_COLUMN_WIDTH,
  MAX_FONT_SCALE,
  radii,
  space,
} from "../theme/tokens";
import { AppText } from "./AppText";
import { MaxFontScaleContext } from "./fontScale";
import { IconButton } from "./IconButton";
import { Column, Row } from "./layout";
import { ScreenTapGuardContext, useTapGuard } from "./useTapGuard";

type SheetProps = Readonly<{
  title: string;
  onClose: () => void;
  children: ReactNode;
  /** Fills most of the screen, and leaves scrolling and padding to `children`. */
  isTall?: boolean;
}>;

/** A bottom sheet that is open while it is mounted. It fits its content and shrinks for the keyboard. */
export function Sheet({ title, onClose, children, isTall }: SheetProps): ReactElement {
  const styles = useStyles(buildStyles);
  const { close } = useMessages(commonMessages);
  const insets = useSafeAreaInsets();
  const animationType = useReducedMotion() ? "none" : "fade";
  const sheetRef = useRef<ComponentRef<typeof RawBottomSheet>>(null);
  // The library's drag handler keeps the onClose of the first render.
  const onCloseRef = useRef(onClose);
  useEffect(() => {
    onCloseRef.current = onClose;
  });
  useEffect(() => sheetRef.current?.open(), []);

  // A second tap would land on the sheet as it opens, or on the screen as the sheet closes.
  const { guardStyle } = useTapGuard({ isInitiallyGuarding: true });
  const startScreenGuard = useContext(ScreenTapGuardContext);
  // A layout effect, so that no frame lies between the sheet closing and the guard starting.
  useLayoutEffect(() => () => startScreenGuard?.(), [startScreenGuard]);

  return (
    <RawBottomSheet
      ref={sheetRef}
      draggable
      openDuration={0}
      closeDuration={0}
      onClose={() => onCloseRef.current()}
      customModalProps={{
        animationType,
        "aria-label": title,
        onRequestClose: onClose,
        statusBarTranslucent: true,
      }}
      customAvoidingViewProps={{
        behavior: "padding",
        keyboardVerticalOffset: -insets.bottom,
        collapsable: false,
      }}
      customStyles={{
        wrapper: [styles.scrim, guardStyle, { paddingTop: insets.top + space.xxl }],
        container: [styles.container, isTall && styles.tall, { paddingBottom: insets.bottom }],
        draggableIcon: styles.dragHandle,
      }}
    >
      <Row style={styles.titleRow}>
        <Column fill style={styles.title}>
          <AppText role="heading" variant="heading" maxFontSizeMultiplier={HEADER_MAX_FONT_SCALE}>
            {title}
          </AppText>
        </Column>
        <IconButton glyph={X} label={close} onPress={onClose} edge="end" />
      </Row>
      {/* A sheet opened from a pinned header or footer must not inherit its limit. */}
      <MaxFontScaleContext value={MAX_FONT_SCALE}>
        {isTall ? (
          <View style={styles.tallBody}>{children}</View>
        ) : (
          <ScrollView
            tabIndex={0}
            keyboardShouldPersistTaps="handled"
            contentContainerStyle={styles.content}
          >
            {children}
          </ScrollView>
        )}
      </MaxFontScaleContext>
    </RawBottomSheet>
  );
}

const buildStyles = (palette: Palette) =>
  StyleSheet.create({
    scrim: { backgroundColor: palette.scrim },
    container: {
      height: "auto",
      flexShrink: 1,
      maxWidth: MAX_COLUMN_WIDTH,
      alignSelf: "center",
      borderTopLeftRadius: radii.hero,
      borderTopRightRadius: radii.hero,
      borderTopWidth: 1,
      borderColor: palette.line,
      backgroundColor: palette.page,
    },
    tall: { height: "94%" },
    tallBody: { flex: 1 },
    dragHandle: { backgroundColor: palette.line },
    titleRow: { paddingHorizontal: space.gutter },
    title: { paddingVertical: space.sm },
    content: { gap: space.lg, padding: space.gutter, paddingTop: space.sm },
  });
