import type { ReactElement, ReactNode } from "react";
import { StyleSheet, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";

import { usePalette } from "../preferences/preferencesContext";
import { type Tone, toneTints } from "../theme/palette";
import { FOOTER_MAX_FONT_SCALE, space } from "../theme/tokens";
import { MaxFontScaleContext } from "./fontScale";

type PinnedFooterProps = Readonly<{
  tone?: Tone;
  /** Defaults to a margin above the bottom safe-area inset. */
  paddingBottom?: number;
  children: ReactNode;
}>;

export function PinnedFooter({ tone, children, ...props }: PinnedFooterProps): ReactElement {
  const insets = useSafeAreaInsets();
  const paddingBottom = props.paddingBottom ?? space.lg + insets.bottom;
  const palette = usePalette();
  const backgroundColor = tone && palette[toneTints[tone]];
  const borderTopColor = palette[tone ?? "line"];
  return (
    <View style={[styles.footer, { backgroundColor, borderTopColor, paddingBottom }]}>
      <MaxFontScaleContext value={FOOTER_MAX_FONT_SCALE}>{children}</MaxFontScaleContext>
    </View>
  );
}

const styles = StyleSheet.create({
  footer: {
    gap: space.sm,
    paddingHorizontal: space.gutter,
    paddingTop: space.md,
    borderTopWidth: 1,
  },
});
