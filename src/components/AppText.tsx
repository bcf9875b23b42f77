import { type ReactElement, type Ref, useContext } from "react";
import { StyleSheet, Text, type TextProps } from "react-native";

import { useStyles } from "../preferences/preferencesContext";
import type { ColorName, Palette } from "../theme/palette";
import { fonts, MAX_FONT_SCALE } from "../theme/tokens";
import { MaxFontScaleContext } from "./fontScale";

export type TextVariant = keyof typeof textVariants;

type AppTextProps = TextProps &
  Readonly<{ variant?: TextVariant; color?: ColorName; isCentered?: boolean; ref?: Ref<Text> }>;

/** `color` defaults to the soft text colour for captions and eyebrows. */
export function AppText({
  variant = "body",
  color,
  isCentered,
  style,
  ...props
}: AppTextProps): ReactElement {
  const colorStyles = useStyles(buildColorStyles);
  const maxFontScale = Math.min(
    useContext(MaxFontScaleContext),
    TITLE_MAX_FONT_SCALES[variant] ?? MAX_FONT_SCALE,
  );
  const defaultColor = variant === "caption" || variant === "eyebrow" ? "softText" : "text";
  return (
    <Text
      maxFontSizeMultiplier={maxFontScale}
      {...props}
      style={[
        styles.text,
        textVariants[variant],
        colorStyles[color ?? defaultColor],
        isCentered && styles.centered,
        style,
      ]}
    />
  );
}

// As in the system's own type scale, titles grow less than body text, so their words stay whole.
const TITLE_MAX_FONT_SCALES: Readonly<Partial<Record<TextVariant, number>>> = {
  display: 1.3,
  title: 1.4,
  heading: 1.7,
};

export const textVariants = StyleSheet.create({
  display: { fontFamily: fonts.bold, fontSize: 36, lineHeight: 44, letterSpacing: -0.8 },
  title: { fontFamily: fonts.bold, fontSize: 28, lineHeight: 34, letterSpacing: -0.5 },
  heading: { fontFamily: fonts.semiBold, fontSize: 20, lineHeight: 27, letterSpacing: -0.2 },
  label: { fontFamily: fonts.semiBold, fontSize: 16, lineHeight: 22 },
  smallLabel: { fontFamily: fonts.semiBold, fontSize: 14, lineHeight: 20 },
  body: { fontFamily: fonts.regular, fontSize: 16, lineHeight: 24 },
  caption: { fontFamily: fonts.regular, fontSize: 13, lineHeight: 18 },
  eyebrow: {
    fontFamily: fonts.semiBold,
    fontSize: 12,
    lineHeight: 16,
    letterSpacing: 0.6,
    textTransform: "uppercase",
  },
  code: {
    fontFamily: fonts.mono,
    fontSize: 14,
    lineHeight: 22,
  },
});

const buildColorStyles = (palette: Palette) =>
  StyleSheet.create(
    Object.fromEntries(Object.entries(palette).map(([name, color]) => [name, { color }])),
  );

const styles = StyleSheet.create({
  text: { flexShrink: 1 },
  centered: { textAlign: "center" },
});
