import { shiftDate } from "./calendar";
import { computeDueAt, computeNextSchedule } from "./cardSchedule";
import type { DailyActivity } from "./dailyActivity";
import { computeAccuracy, computeScore, isPassingScore, isPerfectScore } from "./grading";
import { parseItemRef } from "./itemRef";
import {
  getDailyActivity,
  type Head,
  isLessonCompleted,
  type Learner,
  type Progress,
} from "./learner";
import { isPlacementPassed } from "./placement";
import type { Result, ResultOfKind, Verdict } from "./result";
import { addActiveDay, STREAK_DAY_XP } from "./streak";
import { awardXp, type XpAward } from "./xp";

export const RECENT_QUESTION_DAYS = 14;
const MAX_MISTAKE_COUNT = 2000;

export type AppliedResult = Readonly<{ learner: Learner; award: XpAward }>;

const NO_AWARD: XpAward = {
  activityXp: 0,
  bonusXp: 0,
  isReplay: false,
  completedMissions: [],
  totalXp: 0,
};

/** Returns `learner` at the next revision. Records that `result` leaves unchanged keep their identity. */
export function applyResult(learner: Learner, result: Result): AppliedResult {
  const revised = updateHead(learner, { rev: learner.head.rev + 1 });
  switch (result.kind) {
    case "lesson":
      return applyXp(
        applyLesson(revised, result),
        result,
        isLessonCompleted(learner, result.lessonId),
      );
    case "quiz":
      return getDailyActivity(learner, result.quizDate).quizNumbers.includes(result.quizNumber)
        ? { learner: revised, award: NO_AWARD }
        : applyXp(applyQuiz(revised, result), result);
    case "cards":
      return applyXp(applyCards(revised, result), result);
    case "placement":
      return {
        learner: addRecentQuestions(applyPlacement(revised, result), result),
        award: NO_AWARD,
      };
    case "mistakes":
      return {
        learner: addRecentQuestions(applyVerdicts(revised, result.verdicts), result),
        award: NO_AWARD,
      };
    case "timedSet":
      return { learner: addRecentQuestions(revised, result), award: NO_AWARD };
    case "settings":
      return {
        learner: { ...revised, user: { ...learner.user, ...result.changes } },
        award: NO_AWARD,
      };
  }
}

function applyXp(learner: Learner, result: Result, isReplay = false): AppliedResult {
  const previousDay = getDailyActivity(learner, result.date);
  const { award, day } = awardXp(result, { uid: learner.user.id, day: previousDay, isReplay });
  const becameActive = previousDay.xp < STREAK_DAY_XP && day.xp >= STREAK_DAY_XP;
  const streak = becameActive ? addActiveDay(learner.streak, day.date) : learner.streak;

  const withXp = updateHead(updateDay(learner, day), {
    totalXp: learner.head.totalXp + award.totalXp,
  });
  const withMissions = addToTotal(withXp, "missionCount", award.completedMissions.length);
  return { learner: { ...withMissions, streak }, award };
}

function applyLesson(learner: Learner, result: ResultOfKind<"lesson">): Learner {
  const { lessonId } = result;
  const score = computeScore(result.verdicts);
  const previous = learner.progress[lessonId];
  const isCompleted = isLessonCompleted(learner, lessonId) || isPassingScore(score);
  const progress: Progress = {
    lessonId,
    status: isCompleted ? "completed" : "available",
    bestAccuracy: Math.max(previous?.bestAccuracy ?? 0, computeAccuracy(score)),
    completedAt: isCompleted ? (previous?.completedAt ?? result.finishedAt) : null,
  };
  const mergeIds = (key: keyof Head["unlocks"]): string[] => [
    ...new Set([...learner.head.unlocks[key], ...result.unlocks[key]]),
  ];
  const withUnlocks = updateHead(applyVerdicts(learner, result.verdicts), {
    unlocks: {
      openedUnitIds: mergeIds("openedUnitIds"),
      completedUnitIds: mergeIds("completedUnitIds"),
      openedLessonIds: mergeIds("openedLessonIds"),
    },
  });
  return { ...withUnlocks, progress: { ...learner.progress, [lessonId]: progress } };
}

function applyQuiz(learner: Learner, result: ResultOfKind<"quiz">): Learner {
  const quizDay = getDailyActivity(learner, result.quizDate);
  const quizNumbers = [...quizDay.quizNumbers, result.quizNumber];
  const withDay = updateDay(learner, { ...quizDay, quizDone: true, quizNumbers });
  const withAnswers = addRecentQuestions(applyVerdicts(withDay, result.verdicts), result);
  const perfectCount = isPerfectScore(computeScore(result.verdicts)) ? 1 : 0;
  return addToTotal(addToTotal(withAnswers, "quizCount", 1), "perfectQuizCount", perfectCount);
}

function applyCards(learner: Learner, result: ResultOfKind<"cards">): Learner {
  const day = getDailyActivity(learner, result.date);
  const cardReviews = { ...learner.cardReviews };
  let newCardCount = day.newCardCount;
  for (const { cardId, rating, ratedAt, schedule } of result.ratings) {
    if (!schedule) continue;
    const stored = cardReviews[cardId];
    // Another device rated the same repetition later, and the later rating wins.
    if (stored && stored.reps > schedule.reps && stored.reviewedAt > ratedAt) continue;
    if (!stored) newCardCount += 1;
    const next = computeNextSchedule(schedule, rating);
    const dueAt = computeDueAt(ratedAt, next.intervalDays);
    cardReviews[cardId] = { cardId, ...next, dueAt, reviewedAt: ratedAt };
  }
  const withDay = updateDay({ ...learner, cardReviews }, { ...day, newCardCount });
  return addToTotal(withDay, "cardReviewCount", result.ratings.length);
}

function applyPlacement(learner: Learner, result: ResultOfKind<"placement">): Learner {
  const { passed, attemptCount } = learner.head.placement;
  return updateHead(learner, {
    placement: {
      passed: passed || isPlacementPassed(computeScore(result.verdicts)),
      attemptCount: attemptCount + 1,
      lastAttemptDate: result.date,
    },
  });
}

function applyVerdicts(learner: Learner, verdicts: readonly Verdict[]): Learner {
  const mistakes = new Set(learner.head.mistakes);
  let fixedCount = 0;
  for (const { itemRef, correct } of verdicts) {
    if (!correct) mistakes.add(itemRef);
    else if (mistakes.delete(itemRef)) fixedCount += 1;
  }
  const withMistakes = updateHead(learner, { mistakes: [...mistakes].slice(-MAX_MISTAKE_COUNT) });
  return addToTotal(withMistakes, "fixedMistakeCount", fixedCount);
}

function addRecentQuestions(
  learner: Learner,
  result: ResultOfKind<"quiz" | "placement" | "mistakes" | "timedSet">,
): Learner {
  const oldestRecentDate = shiftDate(result.date, -RECENT_QUESTION_DAYS);
  const answeredIds = result.verdicts.flatMap(({ itemRef }) => {
    const address = parseItemRef(itemRef);
    return address?.kind === "question" ? [address.questionId] : [];
  });
  const recentQuestions = [
    ...learner.head.recentQuestions.filter(
      ({ questionId, date }) => date >= oldestRecentDate && !answeredIds.includes(questionId),
    ),
    ...answeredIds.map((questionId) => ({ questionId, date: result.date })),
  ];
  return updateHead(learner, { recentQuestions });
}

function updateHead(learner: Learner, changes: Partial<Head>): Learner {
  return { ...learner, head: { ...learner.head, ...changes } };
}

function updateDay(learner: Learner, day: DailyActivity): Learner {
  return { ...learner, dailyActivity: { ...learner.dailyActivity, [day.date]: day } };
}

function addToTotal(learner: Learner, key: keyof Head["totals"], amount: number): Learner {
  const { totals } = learner.head;
  return updateHead(learner, { totals: { ...totals, [key]: totals[key] + amount } });
}
