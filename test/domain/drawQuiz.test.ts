import assert from "node:assert/strict";
import { test } from "node:test";

import { buildLessonHistory } from "../../dev/buildLessonHistory";
import { listQuizTracks } from "../../src/application/content/requiredPartitions";
import { computeLearnerView, type LearnerView } from "../../src/application/learnerView";
import type { Question } from "../../src/content/documentSchemas";
import { toQuestionItem } from "../../src/content/playableItem";
import { countDaysBetween, listDates, shiftDate } from "../../src/domain/calendar";
import { drawQuiz } from "../../src/domain/drawQuiz";
import type { Learner } from "../../src/domain/learner";
import {
  applyResults,
  buildLearner,
  buildQuizResult,
  buildResultHeader,
  DEFAULT_DATE,
} from "../support/builders";
import { getCurriculumDocuments } from "../support/offlineSession";

const curriculum = getCurriculumDocuments();
const beginnerPool = listPool(computeLearnerView(buildLearner(), curriculum, DEFAULT_DATE, 0));
const UIDS = Array.from({ length: 20 }, (_, index) => `learner-${index}`);

function listPool(view: LearnerView) {
  const trackIds = listQuizTracks(view).map(({ track }) => track.id);
  return curriculum.questions.filter(({ trackId }) => trackIds.includes(trackId));
}

function drawFromPool({
  pool = beginnerPool,
  learner = buildLearner(),
  quizDate = DEFAULT_DATE,
  quizNumber = 1,
} = {}) {
  return drawQuiz(
    pool,
    { quizDate, quizNumber },
    computeLearnerView(learner, curriculum, quizDate, 0),
  );
}

function buildCorrectVerdicts(questions: readonly Question[]) {
  return questions.map(toQuestionItem).map(({ itemRef }) => ({ itemRef, correct: true }));
}

function answerQuestions(learner: Learner, questions: readonly Question[], date: string) {
  const verdicts = buildCorrectVerdicts(questions);
  return applyResults(learner, [buildQuizResult({ date, verdicts })]);
}

/** Takes `lessonsPerDay` lessons and one quiz on each of 60 days, and describes every question drawn. */
function simulateLearner(uid: string, lessonsPerDay: number) {
  let learner = buildLearner(uid);
  const dates = listDates(DEFAULT_DATE, 60);
  const lessonDates = dates.flatMap((date) => Array<string>(lessonsPerDay).fill(date));
  const lessonResults = buildLessonHistory(learner.user, curriculum, lessonDates);
  const lastDateById = new Map<string, string>();

  return dates.flatMap((date) => {
    learner = applyResults(
      learner,
      lessonResults.filter((result) => result.date === date),
    );
    const view = computeLearnerView(learner, curriculum, date, 0);
    const questions = drawQuiz(listPool(view), { quizDate: date, quizNumber: 1 }, view);
    learner = answerQuestions(learner, questions, date);
    return questions.map(({ id, trackId }) => {
      const lastDate = lastDateById.get(id);
      lastDateById.set(id, date);
      return {
        isRepeat: lastDate !== undefined && countDaysBetween(lastDate, date) <= 14,
        isFromCurrentTrack: trackId === view.nextLesson?.trackAccess.track.id,
      };
    });
  });
}

function computePercentage<Item>(items: readonly Item[], predicate: (item: Item) => boolean) {
  return (100 * items.filter(predicate).length) / items.length;
}

for (const lessonsPerDay of [0, 1]) {
  test(`over 60 days at ${lessonsPerDay} lessons a day, under 5% of questions repeat within 14 days`, (context) => {
    const percentages = UIDS.map((uid) =>
      computePercentage(simulateLearner(uid, lessonsPerDay), ({ isRepeat }) => isRepeat),
    );
    context.diagnostic(
      `Highest of ${UIDS.length} learners: ${Math.max(...percentages).toFixed(1)}%`,
    );
    assert.ok(Math.max(...percentages) < 5);
  });

  test(`over 60 days at ${lessonsPerDay} lessons a day, at least 60% come from the learner's track`, (context) => {
    const percentages = UIDS.map((uid) =>
      computePercentage(simulateLearner(uid, lessonsPerDay), (draw) => draw.isFromCurrentTrack),
    );
    context.diagnostic(
      `Lowest of ${UIDS.length} learners: ${Math.min(...percentages).toFixed(1)}%`,
    );
    assert.ok(Math.min(...percentages) >= 60);
  });
}

test("a beginner's pool has more than 200 questions", () => {
  assert.ok(beginnerPool.length > 200, `The pool has ${beginnerPool.length} questions.`);
});

test("most of a first quiz comes from the only unit reached", (context) => {
  const questions = UIDS.flatMap((uid) => drawFromPool({ learner: buildLearner(uid) }));
  const percentage = computePercentage(questions, ({ unitId }) => unitId === "f1");
  context.diagnostic(`${percentage}%`);
  assert.ok(percentage >= 75);
});

test("the order of the pool does not change the quiz", () => {
  assert.deepEqual(drawFromPool({ pool: [...beginnerPool].reverse() }), drawFromPool());
});

test("the uid, the date and the quiz number each change the quiz", () => {
  assert.notDeepEqual(drawFromPool({ learner: buildLearner("learner-2") }), drawFromPool());
  assert.notDeepEqual(drawFromPool({ quizDate: "2027-01-08" }), drawFromPool());
  assert.notDeepEqual(drawFromPool({ quizNumber: 2 }), drawFromPool());
});

test("a pool of only recent questions still gives 10 different ones", () => {
  const pool = beginnerPool.slice(0, 10);
  const learner = answerQuestions(buildLearner(), pool, shiftDate(DEFAULT_DATE, -1));
  assert.equal(new Set(drawFromPool({ pool, learner })).size, 10);
});

for (const kind of ["placement", "mistakes", "timedSet"] as const) {
  test(`a quiz avoids the questions that a ${kind} run has just asked`, () => {
    const answeredQuestions = drawFromPool().slice(0, 5);
    const verdicts = buildCorrectVerdicts(answeredQuestions);
    const learner = applyResults(buildLearner(), [{ ...buildResultHeader(), kind, verdicts }]);
    const repeatedQuestions = drawFromPool({ learner }).filter((question) =>
      answeredQuestions.includes(question),
    );
    assert.equal(repeatedQuestions.length, 0);
  });
}

test("a quiz runs from its easiest question to its hardest", () => {
  const difficulties = drawFromPool().map(({ difficulty }) => difficulty);
  assert.deepEqual(difficulties, [...difficulties].sort());
});
