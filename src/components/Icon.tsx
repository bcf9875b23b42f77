import type { LucideIcon } from "lucide-react-native";
import { memo, type ReactElement } from "react";
import { StyleSheet, View } from "react-native";

import { usePalette } from "../preferences/preferencesContext";
import { type ColorName, type Tone, toneTints } from "../theme/palette";
import { radii } from "../theme/tokens";

export type Glyph = LucideIcon;

type IconProps = Readonly<{ glyph: Glyph; color?: ColorName; size?: number }>;

type IconBadgeProps = Readonly<{ glyph: Glyph; tone?: Tone; size?: number; isRound?: boolean }>;

/** Decorative: the control or text beside it carries the accessible name. */
export const Icon = memo(function Icon({ glyph: Shape, color = "softText", size = 20 }: IconProps) {
  const palette = usePalette();
  return <Shape aria-hidden color={palette[color]} size={size} style={styles.icon} />;
});

export function IconBadge({
  glyph,
  tone = "accent",
  size = 40,
  isRound,
}: IconBadgeProps): ReactElement {
  const backgroundColor = usePalette()[toneTints[tone]];
  const borderRadius = isRound ? radii.pill : size * 0.3;
  return (
    <View style={[styles.badge, { width: size, height: size, borderRadius, backgroundColor }]}>
      <Icon glyph={glyph} color={tone} size={size / 2} />
    </View>
  );
}

const styles = StyleSheet.create({
  icon: { flexShrink: 0 },
  badge: { alignItems: "center", justifyContent: "center" },
});
