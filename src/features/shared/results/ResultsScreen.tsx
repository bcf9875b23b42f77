import RotateCcw from "lucide-react-native/icons/rotate-ccw";
import { memo, type ReactElement } from "react";

import type { RunSummary } from "../../../application/runs/stepRun";
import { AppText } from "../../../components/AppText";
import { Button } from "../../../components/Button";
import { Card } from "../../../components/Card";
import { Row } from "../../../components/layout";
import { LinkCard } from "../../../components/LinkCard";
import { Notice } from "../../../components/Notice";
import { ProgressBar } from "../../../components/ProgressBar";
import { Screen } from "../../../components/Screen";
import { useLocalizer } from "../../../components/useLocalizer";
import type { PathUnit } from "../../../content/catalog";
import type { Result } from "../../../domain/result";
import { countCompleted } from "../../../domain/unlocking";
import { QUIZ_XP_PER_ANSWER, type XpAward } from "../../../domain/xp";
import { pathMessages } from "../../../preferences/messages/path";
import { resultsMessages } from "../../../preferences/messages/results";
import { useMessages } from "../../../preferences/preferencesContext";
import { AnswerReview } from "../player/AnswerReview";
import { Rewards } from "../Rewards";
import { ScoreSummary } from "../ScoreSummary";
import { StorageFullNotice } from "../SyncIndicator";
import { useLessonTitle } from "../useLessonTitle";
import { useStackNavigation } from "../useStackNavigation";
import { MilestoneCard } from "./MilestoneCard";
import { buildResultsViewModel, type Outcome, type ResultsViewModel } from "./resultsViewModel";

export const ResultsScreen = memo(function ResultsScreen({
  summary,
}: Readonly<{ summary: RunSummary }>) {
  const { result, award, streakBefore, answeredItems, view } = summary;
  const navigation = useStackNavigation();
  const model = buildResultsViewModel(summary);
  const messages = useMessages(resultsMessages);
  const getLessonTitle = useLessonTitle();
  const runTitles: Partial<Record<Result["kind"], string>> = messages.runTitles;
  const advice: Partial<Record<Outcome, string>> = messages.advice;
  const missedItemRefs = answeredItems
    .filter(({ correct }) => !correct)
    .map(({ itemRef }) => itemRef);

  return (
    <Screen footer={<ResultsActions {...model} />}>
      <ScoreSummary
        score={model.score}
        headline={messages.headlines[model.outcome]}
        subtitle={model.lesson ? getLessonTitle(model.lesson) : (runTitles[result.kind] ?? "")}
        isCelebrated={model.isCelebrated}
      />
      <StorageFullNotice />
      <Notice text={advice[model.outcome] ?? null} />
      {model.milestone && <MilestoneCard milestone={model.milestone} />}
      {award && (result.kind === "lesson" || result.kind === "quiz") && (
        <Rewards
          view={view}
          award={award}
          xpCaption={describeXp(result, award, messages)}
          streakBefore={streakBefore}
        />
      )}
      {model.lesson && <UnitProgressCard {...model.lesson.unitAccess} />}
      {answeredItems.length > 0 && <AnswerReview items={answeredItems} />}
      {missedItemRefs.length > 0 && result.kind !== "placement" && (
        <LinkCard
          glyph={RotateCcw}
          tone="danger"
          title={messages.practiceMistakes}
          onPress={() => navigation.replace("Mistakes", { itemRefs: missedItemRefs })}
        />
      )}
    </Screen>
  );
});

function ResultsActions({ outcome, nextLessonId }: ResultsViewModel): ReactElement {
  const navigation = useStackNavigation();
  const messages = useMessages(resultsMessages);
  return (
    <>
      <Button
        kind={nextLessonId ? "outline" : "primary"}
        label={messages.backToHome}
        onPress={() => navigation.popTo("Tabs", { screen: "Home" })}
      />
      {nextLessonId ? (
        <Button
          label={outcome === "lessonFailed" ? messages.retryLesson : messages.nextLesson}
          onPress={() => navigation.replace("Lesson", { lessonId: nextLessonId })}
        />
      ) : null}
    </>
  );
}

function UnitProgressCard({ unit, lessons }: PathUnit): ReactElement {
  const { lessonProgress } = useMessages(pathMessages);
  const title = useLocalizer()(unit.title);
  const completedCount = countCompleted(lessons);
  return (
    <Card>
      <Row spread>
        <AppText variant="label">{title}</AppText>
        <AppText variant="caption">{lessonProgress(completedCount, lessons.length)}</AppText>
      </Row>
      <ProgressBar label={title} value={completedCount} max={lessons.length} />
    </Card>
  );
}

function describeXp(result: Result, award: XpAward, messages: typeof resultsMessages.en): string {
  if (result.kind === "quiz") return messages.quizXp(QUIZ_XP_PER_ANSWER);
  if (award.isReplay) return messages.replayXp;
  if (award.bonusXp === 0) return messages.lessonXp;
  return messages.perfectBonus(award.activityXp - award.bonusXp, award.bonusXp);
}
