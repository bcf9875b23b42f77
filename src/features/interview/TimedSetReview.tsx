import CircleCheck from "lucide-react-native/icons/circle-check";
import CircleX from "lucide-react-native/icons/circle-x";
import TimerOff from "lucide-react-native/icons/timer-off";
import { type ReactElement, useEffect } from "react";

import { closeTimedSet } from "../../application/interview/timedRun";
import type { AnsweredItem } from "../../application/runs/stepRun";
import { Button } from "../../components/Button";
import { Screen } from "../../components/Screen";
import { StatCard, StatCardRow } from "../../components/StatCard";
import { computeScore, isPassingScore } from "../../domain/grading";
import { timedSetMessages } from "../../preferences/messages/timedSet";
import { useMessages } from "../../preferences/preferencesContext";
import { BackHeader } from "../shared/headers";
import { AnswerReview } from "../shared/player/AnswerReview";
import { ScoreSummary } from "../shared/ScoreSummary";
import { useSession } from "../shared/sessionHooks";

type TimedSetReviewProps = Readonly<{
  answeredItems: readonly AnsweredItem[];
  onStartAnother: () => void;
}>;

export function TimedSetReview({
  answeredItems,
  onStartAnother,
}: TimedSetReviewProps): ReactElement {
  const session = useSession();
  const messages = useMessages(timedSetMessages);
  const score = computeScore(answeredItems);
  const isPassed = isPassingScore(score);
  const unansweredCount = answeredItems.filter(({ answer }) => answer.length === 0).length;
  const incorrectCount = score.gradedCount - score.correctCount - unansweredCount;

  // A set that ends while the app is closed stays saved until its review has been shown.
  useEffect(() => closeTimedSet(session), [session]);

  return (
    <Screen
      header={<BackHeader title={messages.title} />}
      footer={<Button label={messages.startAnother} onPress={onStartAnother} />}
    >
      <ScoreSummary
        score={score}
        headline={isPassed ? messages.passedHeadline : messages.failedHeadline}
        subtitle={unansweredCount > 0 ? messages.unanswered(unansweredCount) : messages.allAnswered}
        isCelebrated={isPassed}
      />
      <StatCardRow>
        <StatCard
          isCompact
          glyph={CircleCheck}
          tone="success"
          value={score.correctCount}
          caption={messages.counts.correct}
        />
        <StatCard
          isCompact
          glyph={CircleX}
          tone="danger"
          value={incorrectCount}
          caption={messages.counts.incorrect}
        />
        <StatCard
          isCompact
          glyph={TimerOff}
          tone="xp"
          value={unansweredCount}
          caption={messages.counts.unanswered}
        />
      </StatCardRow>
      <AnswerReview items={answeredItems} />
    </Screen>
  );
}
