import { memo, useDeferredValue } from "react";
import { Animated, StyleSheet, View } from "react-native";

import { useAnimatedNumber } from "../../components/useAnimatedNumber";
import { createSeededRandom } from "../../domain/random";
import { darkPalette } from "../../theme/palette";

const PARTICLE_COUNT = 20;
// Used in both themes: the light palette is darkened for text contrast, which particles do not need.
const PARTICLE_COLORS = [darkPalette.accent, darkPalette.xp, darkPalette.premium];

/** Particles that burst outwards to both sides of the parent's centre and stay there. */
export const Confetti = memo(function Confetti() {
  const progress = useAnimatedNumber(1, { from: 0, durationMs: 900 });
  // Mounts in a later render, so that the score and the rewards are drawn first.
  const isMounted = useDeferredValue(true, false);
  if (!isMounted) return null;

  const random = createSeededRandom("confetti");
  const particleStyles = Array.from({ length: PARTICLE_COUNT }, (_, index) => ({
    height: 5 + random() * 7,
    backgroundColor: PARTICLE_COLORS[index % PARTICLE_COLORS.length],
    transform: [
      { translateX: (index % 2 === 0 ? 1 : -1) * (84 + random() * 56) },
      { translateY: (index / PARTICLE_COUNT - 0.5) * 150 },
      { rotate: `${random() * 180}deg` },
    ],
  }));
  return (
    <Animated.View
      aria-hidden
      style={[styles.origin, { opacity: progress, transform: [{ scale: progress }] }]}
    >
      {particleStyles.map((style, index) => (
        <View key={index} style={[styles.particle, style]} />
      ))}
    </Animated.View>
  );
});

const styles = StyleSheet.create({
  origin: { position: "absolute", left: "50%", top: "50%", pointerEvents: "none" },
  particle: { position: "absolute", width: 5, borderRadius: 3 },
});
