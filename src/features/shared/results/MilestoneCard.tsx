import Award from "lucide-react-native/icons/award";
import Flag from "lucide-react-native/icons/flag";
import Lock from "lucide-react-native/icons/lock";
import LockOpen from "lucide-react-native/icons/lock-open";
import Trophy from "lucide-react-native/icons/trophy";
import type { ReactElement } from "react";
import { Animated, StyleSheet, View } from "react-native";

import { AppText } from "../../../components/AppText";
import { Card } from "../../../components/Card";
import { useIsTextLarge } from "../../../components/fontScale";
import { type Glyph, IconBadge } from "../../../components/Icon";
import { Column } from "../../../components/layout";
import { useAnimatedNumber } from "../../../components/useAnimatedNumber";
import { useLocalizer } from "../../../components/useLocalizer";
import { resultsMessages } from "../../../preferences/messages/results";
import { useMessages } from "../../../preferences/preferencesContext";
import type { Tone } from "../../../theme/palette";
import { radii, space } from "../../../theme/tokens";
import type { Milestone } from "./resultsViewModel";

type MilestoneContent = Readonly<{ glyph: Glyph; tone: Tone; title: string; body: string }>;

const BADGE_SIZE = 56;

/** A closed lock gives way to the milestone's own badge shortly after the card appears. */
export function MilestoneCard({ milestone }: Readonly<{ milestone: Milestone }>): ReactElement {
  const { glyph, tone, title, body } = useMilestoneContent(milestone);
  const isTextLarge = useIsTextLarge();
  const progress = useAnimatedNumber(1, { from: 0, delayMs: 450, durationMs: 450 });
  const rotate = progress.interpolate({ inputRange: [0, 1], outputRange: ["-30deg", "0deg"] });
  const scale = progress.interpolate({ inputRange: [0, 0.7, 1], outputRange: [0.8, 1.2, 1] });
  return (
    <Card borderTone={tone} style={[styles.card, isTextLarge ? styles.column : styles.row]}>
      <View>
        <IconBadge glyph={Lock} tone="softText" size={BADGE_SIZE} isRound />
        <Animated.View
          style={[
            StyleSheet.absoluteFill,
            { opacity: progress, transform: [{ rotate }, { scale }] },
          ]}
        >
          <IconBadge glyph={glyph} tone={tone} size={BADGE_SIZE} isRound />
        </Animated.View>
      </View>
      <Column gap="xs" fill={!isTextLarge}>
        <AppText role="heading" variant="heading" color={tone}>
          {title}
        </AppText>
        <AppText variant="caption">{body}</AppText>
      </Column>
    </Card>
  );
}

function useMilestoneContent(milestone: Milestone): MilestoneContent {
  const messages = useMessages(resultsMessages);
  const localize = useLocalizer();
  if (milestone.kind === "unitCompleted") {
    const { unit, nextUnit } = milestone;
    const body = nextUnit ? messages.nextUnitOpen(localize(nextUnit.title)) : localize(unit.title);
    return { glyph: Flag, tone: "success", title: messages.unitCompleted, body };
  }
  const { title, summary = title } = milestone.track;
  if (milestone.kind === "trackOpened") {
    return {
      glyph: LockOpen,
      tone: "accent",
      title: messages.trackOpened(localize(title)),
      body: localize(summary),
    };
  }
  const completedTitle = messages.trackCompleted(localize(title));
  return milestone.kind === "pathCompleted"
    ? { glyph: Trophy, tone: "xp", title: completedTitle, body: messages.pathCompletedBody }
    : { glyph: Award, tone: "premium", title: completedTitle, body: messages.trackCompletedBody };
}

const styles = StyleSheet.create({
  card: { gap: space.lg, borderRadius: radii.hero },
  row: { flexDirection: "row", alignItems: "center" },
  column: { alignItems: "flex-start" },
});
