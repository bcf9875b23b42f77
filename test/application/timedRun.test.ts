import assert from "node:assert/strict";
import { test } from "node:test";

import {
  closeTimedSet,
  getTimedSetStatus,
  resumeTimedRun,
  startTimedRun,
  type TimedRun,
} from "../../src/application/interview/timedRun";
import { listTimedSetPool } from "../../src/application/interview/timedSetPool";
import { toQuestionItem } from "../../src/content/playableItem";
import { applyResults, buildLearner, buildLessonResult } from "../support/builders";
import {
  getCurriculumDocuments,
  openOfflineSession,
  seedDeviceStore,
} from "../support/offlineSession";

const { tracks, units, questions } = getCurriculumDocuments();

function openDevice({ pool = questions, learner = buildLearner() } = {}) {
  return openOfflineSession({ learner, documents: { tracks, units, questions: pool } });
}

function getCurrentQuestion(run: TimedRun | null) {
  const state = run?.state.getValue();
  assert.ok(state?.kind === "question");
  return state;
}

function getReviewItems(run: TimedRun | null) {
  const state = run?.state.getValue();
  assert.ok(state?.kind === "review");
  return state.answeredItems;
}

function answerAllCorrectly(run: TimedRun) {
  while (run.state.getValue().kind === "question") {
    const { itemRef, step } = getCurrentQuestion(run);
    run.selectAnswer(itemRef, step.correct);
    run.submitAnswer(itemRef);
  }
  return getReviewItems(run);
}

test("a set has 10 different questions of the chosen topic", () => {
  const reviewItems = answerAllCorrectly(startTimedRun(openDevice().session, "python"));
  const itemRefs = reviewItems.map(({ itemRef }) => itemRef);
  const drawnQuestions = questions.filter((question) =>
    itemRefs.includes(toQuestionItem(question).itemRef),
  );
  assert.deepEqual(
    drawnQuestions.map(({ topic }) => topic),
    Array(10).fill("python"),
  );
});

test("a pool of 3 questions gives a set of 3", () => {
  const pool = questions.filter(({ trackId }) => trackId === "foundations").slice(0, 3);
  assert.equal(
    getCurrentQuestion(startTimedRun(openDevice({ pool }).session, null)).questionCount,
    3,
  );
});

test("a closed set earns no XP and changes only the recent questions", () => {
  const { session } = openDevice();
  answerAllCorrectly(startTimedRun(session, null));
  closeTimedSet(session);
  const { learner } = session.getView();
  const head = { ...learner.head, rev: 0, recentQuestions: [] };
  assert.deepEqual({ ...learner, head }, buildLearner());
});

test("closing a set marks only its answered questions as recent", () => {
  const { session } = openDevice();
  const run = startTimedRun(session, null);
  const { itemRef } = getCurrentQuestion(run);
  run.selectAnswer(itemRef, [0]);
  run.submitAnswer(itemRef);
  closeTimedSet(session);
  const { id } = questions.find((question) => toQuestionItem(question).itemRef === itemRef)!;
  const { learner, today } = session.getView();
  assert.deepEqual(learner.head.recentQuestions, [{ questionId: id, date: today }]);
});

test("closing a set without answers queues no result", () => {
  const { session } = openDevice();
  startTimedRun(session, null);
  closeTimedSet(session);
  assert.equal(session.learnerStore.pendingCount.getValue(), 0);
});

test("the premium questions of a started specialization need the entitlement", () => {
  const lessonId = units.find(({ trackId, order }) => trackId === "aws" && order === 1)!
    .lessonIds[0];
  const freeLearner = applyResults(buildLearner(), [buildLessonResult({ lessonId })]);
  const entitlement = { premium: true, source: "web", expiresAt: null } as const;
  const hasPremiumQuestions = [freeLearner, { ...freeLearner, entitlement }].map((learner) =>
    listTimedSetPool(openDevice({ learner }).session, null).some(({ premium }) => premium),
  );
  assert.deepEqual(hasPremiumQuestions, [false, true]);
});

test("a restart keeps the question, its selection and its deadline", () => {
  const { session, time, reopenSession } = openDevice();
  const run = startTimedRun(session, null);
  run.selectAnswer(getCurrentQuestion(run).itemRef, [1]);
  time.now += 20_000;
  const { itemRef, answer, deadline } = getCurrentQuestion(resumeTimedRun(reopenSession()));
  assert.deepEqual(
    { itemRef, answer, deadline },
    { itemRef: getCurrentQuestion(run).itemRef, answer: [1], deadline: time.now + 25_000 },
  );
});

test("a set that times out while the app is closed resumes at its review", () => {
  const { session, time, reopenSession } = openDevice();
  const run = startTimedRun(session, null);
  const { itemRef, step } = getCurrentQuestion(run);
  run.selectAnswer(itemRef, step.correct);
  time.now += 450_000;
  const verdicts = getReviewItems(resumeTimedRun(reopenSession())).map(({ correct }) => correct);
  assert.deepEqual(verdicts, [true, ...Array(9).fill(false)]);
});

test("a tap after the deadline does not answer the next question", () => {
  const { session, time } = openDevice();
  const run = startTimedRun(session, null);
  time.now += 45_000;
  run.selectAnswer(getCurrentQuestion(run).itemRef, [0]);
  const { questionIndex, answer } = getCurrentQuestion(run);
  assert.deepEqual({ questionIndex, answer }, { questionIndex: 1, answer: [] });
});

test("submitting a question twice advances once", () => {
  const run = startTimedRun(openDevice().session, null);
  const { itemRef } = getCurrentQuestion(run);
  run.submitAnswer(itemRef);
  run.submitAnswer(itemRef);
  assert.equal(getCurrentQuestion(run).questionIndex, 1);
});

test("a resumed set omits a question that the editor deleted", () => {
  const { session, services, reopenSession } = openDevice();
  const deletedRef = getCurrentQuestion(startTimedRun(session, null)).itemRef;
  seedDeviceStore(services.store, buildLearner(), {
    questions: questions.filter((question) => toQuestionItem(question).itemRef !== deletedRef),
  });
  assert.equal(getCurrentQuestion(resumeTimedRun(reopenSession())).questionCount, 9);
});

test("the status of the saved set goes from running to finished to none", () => {
  const { session, time } = openDevice();
  startTimedRun(session, null);
  assert.equal(getTimedSetStatus(session, time.now + 449_999), "running");
  assert.equal(getTimedSetStatus(session, time.now + 450_000), "finished");
  closeTimedSet(session);
  assert.equal(getTimedSetStatus(session, time.now), "none");
});
