import assert from "node:assert/strict";
import { test } from "node:test";

import { getQuizStatus } from "../../src/application/quiz/quizStatus";
import { startQuiz } from "../../src/application/quiz/startQuiz";
import type { Session } from "../../src/application/session";
import { toQuestionItem } from "../../src/content/playableItem";
import { getPartition } from "../../src/content/partitions";
import type { Learner } from "../../src/domain/learner";
import {
  applyResults,
  buildLearner,
  buildQuizResult,
  buildResultHeader,
  buildVerdicts,
} from "../support/builders";
import {
  getCurriculumDocuments,
  openOfflineSession,
  seedDeviceStore,
} from "../support/offlineSession";
import { passCurrentStep, passRemainingSteps } from "../support/passSteps";
import { getStartedRun, listItemRefs } from "../support/practice";

const { tracks, units, questions } = getCurriculumDocuments();
const premiumLearner: Learner = {
  ...buildLearner(),
  entitlement: { premium: true, source: "ios", expiresAt: null },
};

function openQuiz(session: Session) {
  return getStartedRun(startQuiz(session));
}

/** Draws a quiz, deletes its first `deletedCount` questions and restarts the app. */
function deleteDrawnQuestions(deletedCount: number) {
  const { session, services, reopenSession } = openOfflineSession();
  const drawnRefs = listItemRefs(openQuiz(session));
  const deletedRefs = drawnRefs.slice(0, deletedCount);
  seedDeviceStore(services.store, buildLearner(), {
    questions: questions.filter(
      (question) => !deletedRefs.includes(toQuestionItem(question).itemRef),
    ),
  });
  return { drawnRefs, session: reopenSession() };
}

test("a perfect quiz awards 20 XP", () => {
  const { award } = passRemainingSteps(openQuiz(openOfflineSession().session));
  assert.equal(award?.activityXp, 20);
});

test("the id of a quiz result is its date and number", () => {
  const { result } = passRemainingSteps(openQuiz(openOfflineSession().session));
  assert.equal(result.id, "quiz-2027-01-07-1");
});

test("a free learner's second quiz waits for local midnight", () => {
  const { session, time } = openOfflineSession();
  time.zone = "America/Bogota";
  passRemainingSteps(openQuiz(session));
  time.now = Date.parse("2027-01-08T04:59Z");
  session.refreshToday();
  assert.equal(startQuiz(session).kind, "limitReached");
  time.now = Date.parse("2027-01-08T05:00Z");
  session.refreshToday();
  assert.equal(openQuiz(session).id, "quiz-2027-01-08-1");
});

test("a premium learner draws a second quiz with other questions", () => {
  const { session } = openOfflineSession({ learner: premiumLearner });
  const firstRun = openQuiz(session);
  passRemainingSteps(firstRun);
  const secondRun = openQuiz(session);
  assert.equal(secondRun.id, "quiz-2027-01-07-2");
  assert.equal(new Set([firstRun, secondRun].flatMap(listItemRefs)).size, 20);
});

test("a quiz resumes after midnight and a restart, at the same question of the same draw", () => {
  const { session, time, reopenSession } = openOfflineSession();
  const run = openQuiz(session);
  passCurrentStep(run);
  time.now = Date.parse("2027-01-08T00:05Z");
  const resumedRun = openQuiz(reopenSession());
  assert.deepEqual(listItemRefs(resumedRun), listItemRefs(run));
  assert.equal(resumedRun.position.getValue().itemIndex, 1);
});

test("a quiz that ends after midnight counts against the date it was drawn for", () => {
  const { session, time } = openOfflineSession();
  const run = openQuiz(session);
  time.now = Date.parse("2027-01-08T00:05Z");
  const { result } = passRemainingSteps(run);
  assert.deepEqual([result.id, result.date], ["quiz-2027-01-07-1", "2027-01-08"]);
  assert.equal(openQuiz(session).id, "quiz-2027-01-08-1");
});

test("a deleted question is skipped and not counted", () => {
  const { session, drawnRefs } = deleteDrawnQuestions(1);
  const { answeredItems } = passRemainingSteps(openQuiz(session));
  assert.deepEqual(
    answeredItems.map(({ itemRef }) => itemRef),
    drawnRefs.slice(1),
  );
});

test("a quiz whose questions were all deleted is drawn again", () => {
  assert.equal(openQuiz(deleteDrawnQuestions(10).session).items.length, 10);
});

test("the draft of a quiz that another device finished does not carry into the next quiz", () => {
  const { session } = openOfflineSession({ learner: premiumLearner });
  passCurrentStep(openQuiz(session));
  session.recordResult(buildQuizResult());
  const nextRun = openQuiz(session);
  assert.deepEqual([nextRun.id, nextRun.position.getValue().itemIndex], ["quiz-2027-01-07-2", 0]);
});

test("a second quiz does not resume once Premium is revoked", () => {
  const history = [buildQuizResult()];
  const device = openOfflineSession({ learner: applyResults(premiumLearner, history) });
  openQuiz(device.session);
  seedDeviceStore(device.services.store, applyResults(buildLearner(), history), {});
  assert.equal(getQuizStatus(device.reopenSession()).kind, "limitReached");
});

test("without cached questions the quiz names the partitions to download", () => {
  const { session } = openOfflineSession({ documents: { tracks, units } });
  const partitions = ["foundations", "core-de"].map((trackId) =>
    getPartition("questions", { trackId, premium: false }),
  );
  assert.deepEqual(startQuiz(session), { kind: "notCached", partitions });
});

test("a track that was opened offline does not block the quiz", () => {
  const cachedQuestions = questions.filter(({ trackId }) => trackId === "foundations");
  const { session } = openOfflineSession({
    documents: { tracks, units, questions: cachedQuestions },
  });
  session.recordResult({
    ...buildResultHeader(),
    kind: "placement",
    verdicts: buildVerdicts(5, 5),
  });
  assert.equal(openQuiz(session).items.length, 10);
});

test("the quiz waits for a download while only a locked track is cached", () => {
  const cachedQuestions = questions.filter(({ trackId }) => trackId === "core-de");
  const { session } = openOfflineSession({
    documents: { tracks, units, questions: cachedQuestions },
  });
  assert.equal(startQuiz(session).kind, "notCached");
});
