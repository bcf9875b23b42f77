import type { ReactElement } from "react";
import { StyleSheet, View } from "react-native";

import { AppText } from "../../components/AppText";
import { AutoFocusText } from "../../components/AutoFocusText";
import { Confetti } from "./Confetti";
import { Column } from "../../components/layout";
import { ProgressRing } from "../../components/ProgressRing";
import { computeAccuracy, isPassingScore, type Score } from "../../domain/grading";
import { resultsMessages } from "../../preferences/messages/results";
import { useMessages } from "../../preferences/preferencesContext";
import { space } from "../../theme/tokens";

type ScoreSummaryProps = Readonly<{
  score: Score;
  headline: string;
  subtitle: string;
  isCelebrated: boolean;
}>;

// The ring has a fixed size, so the text inside it grows less than other text.
const RING_TEXT_MAX_SCALE = 1.25;

export function ScoreSummary({
  score,
  headline,
  subtitle,
  isCelebrated,
}: ScoreSummaryProps): ReactElement {
  const messages = useMessages(resultsMessages);
  const accuracy = computeAccuracy(score);
  return (
    <Column gap="xs" style={styles.summary}>
      <View role="group" aria-label={messages.accuracyLabel} style={styles.ring}>
        {isCelebrated && <Confetti />}
        <ProgressRing
          fraction={accuracy}
          size={132}
          strokeWidth={11}
          tone={isPassingScore(score) ? "success" : "xp"}
        >
          <AppText
            variant="title"
            maxFontSizeMultiplier={RING_TEXT_MAX_SCALE}
          >{`${Math.round(accuracy * 100)}%`}</AppText>
          <AppText variant="caption" maxFontSizeMultiplier={RING_TEXT_MAX_SCALE}>
            {messages.score(score.correctCount, score.gradedCount)}
          </AppText>
        </ProgressRing>
      </View>
      <AutoFocusText role="heading" variant="title" isCentered>
        {headline}
      </AutoFocusText>
      <AppText variant="caption" isCentered>
        {subtitle}
      </AppText>
    </Column>
  );
}

const styles = StyleSheet.create({
  summary: { paddingTop: space.xl, paddingBottom: space.xs },
  ring: { alignItems: "center", marginBottom: space.sm },
});
