import { memo, useDeferredValue } from "react";
import { Animated, StyleSheet, View } from "react-native";

import { usePalette, useStyles } from "../preferences/preferencesContext";
import type { Palette, Tone } from "../theme/palette";
import { radii } from "../theme/tokens";
import { useAnimatedNumber } from "./useAnimatedNumber";

type ProgressBarProps = Readonly<{
  label: string;
  value: number;
  max: number;
  tone?: Tone;
  /** Takes the width that its siblings in a row leave. */
  fill?: boolean;
}>;

type IndicatorProps = Readonly<{ fraction: number; tone: Tone }>;

export const ProgressBar = memo(function ProgressBar({
  label,
  value,
  max,
  tone = "accent",
  fill,
}: ProgressBarProps) {
  const styles = useStyles(buildStyles);
  const fraction = useDeferredValue(Math.min(1, value / Math.max(1, max)));
  return (
    <View
      accessible
      role="progressbar"
      aria-label={label}
      aria-valuemin={0}
      aria-valuemax={max}
      aria-valuenow={Math.min(value, max)}
      style={[styles.track, fill && styles.fill]}
    >
      <Indicator fraction={fraction} tone={tone} />
    </View>
  );
});

const Indicator = memo(function Indicator({ fraction, tone }: IndicatorProps) {
  const styles = useStyles(buildStyles);
  const backgroundColor = usePalette()[tone];
  const scaleX = useAnimatedNumber(fraction);
  return <Animated.View style={[styles.indicator, { backgroundColor, transform: [{ scaleX }] }]} />;
});

const buildStyles = (palette: Palette) =>
  StyleSheet.create({
    track: {
      height: 6,
      borderRadius: radii.pill,
      overflow: "hidden",
      backgroundColor: palette.line,
    },
    fill: { flex: 1 },
    indicator: { height: 6, borderRadius: radii.pill, transformOrigin: "left" },
  });
