import assert from "node:assert/strict";
import { test } from "node:test";

import { startLesson } from "../../src/application/runs/lessonRun";
import { readRunDraft } from "../../src/application/runs/stepRun";
import { buildResultsViewModel } from "../../src/features/shared/results/resultsViewModel";
import { getCurriculumDocuments, openOfflineSession } from "../support/offlineSession";
import { passCurrentStep, passRemainingSteps } from "../support/passSteps";

const { tracks, units, lessons } = getCurriculumDocuments();

const CORE_LESSON_IDS = ["f", "c", "a", "e"].flatMap((prefix) =>
  Array.from(
    { length: 32 },
    (_, index) => `${prefix}${Math.floor(index / 4) + 1}-${(index % 4) + 1}`,
  ),
);

function openFirstUnitSession() {
  return openOfflineSession({
    documents: { tracks, units, lessons: lessons.filter(({ unitId }) => unitId === "f1") },
  });
}

function reopenSessionMidLesson() {
  const { session, reopenSession } = openFirstUnitSession();
  const { run } = startLesson(session, "f1-1");
  passCurrentStep(run);
  passCurrentStep(run);
  return reopenSession();
}

for (const [lessonId, expectedKind] of [
  ["f1-2", "locked"],
  ["c1-1", "locked"],
  ["db2-1", "needsPremium"],
  ["db1-1", "notCached"],
  ["deleted-lesson", "missing"],
]) {
  test(`starting ${lessonId} as a new learner gives "${expectedKind}"`, () => {
    assert.equal(startLesson(openFirstUnitSession().session, lessonId).kind, expectedKind);
  });
}

test("an unfinished lesson awards no XP", () => {
  assert.equal(reopenSessionMidLesson().getView().learner.head.totalXp, 0);
});

test("an unfinished lesson resumes at the same step after a restart", () => {
  const { run } = startLesson(reopenSessionMidLesson(), "f1-1");
  assert.equal(run.position.getValue().itemIndex, 2);
});

test("a lesson that is opened and not played stores no draft", () => {
  const { session } = openFirstUnitSession();
  startLesson(session, "f1-1");
  assert.equal(readRunDraft(session, "lesson/f1-1"), null);
});

test("a lesson's start time is that of its first action", () => {
  const { session, time } = openFirstUnitSession();
  const { run } = startLesson(session, "f1-1");
  const firstActionAt = (time.now += 60_000);
  passCurrentStep(run);
  time.now += 60_000;
  assert.equal(passRemainingSteps(run).result.startedAt, firstActionAt);
});

test("an unchanged preloaded lesson is reused", () => {
  const { session } = openFirstUnitSession();
  const preloadedStart = startLesson(session, "f1-1");
  assert.equal(startLesson(session, "f1-1", preloadedStart), preloadedStart);
});

test("a preloaded lesson starts over when its draft has been removed", () => {
  const session = reopenSessionMidLesson();
  const preloadedStart = startLesson(session, "f1-1");
  passRemainingSteps(startLesson(session, "f1-1").run);
  const { run } = startLesson(session, "f1-1", preloadedStart);
  assert.equal(run.position.getValue().itemIndex, 0);
});

test("only the first answer to a step counts", () => {
  const { run } = startLesson(openFirstUnitSession().session, "f1-1");
  passCurrentStep(run);
  run.submitAnswer([3, 2, 1, 0]);
  assert.equal(passRemainingSteps(run).answeredItems[0].correct, false);
});

test("continuing twice from the last step records one result", () => {
  const { session } = openFirstUnitSession();
  const { run } = startLesson(session, "f1-1");
  passRemainingSteps(run);
  run.advanceStep();
  assert.equal(session.learnerStore.pendingCount.getValue(), 1);
});

test("a preview of the summary records nothing", () => {
  const { session } = openFirstUnitSession();
  startLesson(session, "f1-1").run.previewSummary();
  assert.equal(session.learnerStore.pendingCount.getValue(), 0);
});

test("the preview on the last step equals the recorded summary", () => {
  const { session } = openFirstUnitSession();
  for (const lessonId of ["f1-1", "f1-2", "f1-3", "f1-4", "f1-1"]) {
    const { run } = startLesson(session, lessonId);
    run.items.slice(0, -1).forEach(() => passCurrentStep(run));
    run.submitAnswer(run.items.at(-1).step.correct);
    const preview = run.previewSummary();
    assert.deepEqual(passRemainingSteps(run), preview);
  }
});

test("a lesson is dated in the device's zone when it finishes", () => {
  const { session, time } = openFirstUnitSession();
  const { run } = startLesson(session, "f1-1");
  Object.assign(time, { now: Date.parse("2027-01-09T04:30Z"), zone: "America/Mexico_City" });
  assert.equal(passRemainingSteps(run).result.date, "2027-01-08");
});

test("all 128 core lessons unlock one at a time, in order", () => {
  const { session } = openOfflineSession();
  for (const [index, lessonId] of CORE_LESSON_IDS.entries()) {
    assert.equal(session.getView().nextLesson?.lessonAccess.lessonId, lessonId);
    if (index < 127) assert.equal(startLesson(session, CORE_LESSON_IDS[index + 1]).kind, "locked");
    passRemainingSteps(startLesson(session, lessonId).run);
  }
});

test("each core unit and track ends with its milestone", () => {
  const { session } = openOfflineSession();
  const milestoneKinds = CORE_LESSON_IDS.flatMap((lessonId) => {
    const summary = passRemainingSteps(startLesson(session, lessonId).run);
    return buildResultsViewModel(summary).milestone?.kind ?? [];
  });
  const expectedKinds = ["trackOpened", "trackOpened", "trackOpened", "pathCompleted"].flatMap(
    (trackMilestone) => [...Array(7).fill("unitCompleted"), trackMilestone],
  );
  assert.deepEqual(milestoneKinds, expectedKinds);
});

test("each core lesson awards 15 XP for its answer key", () => {
  const { session } = openOfflineSession();
  for (const lessonId of CORE_LESSON_IDS) {
    const { award } = passRemainingSteps(startLesson(session, lessonId).run);
    assert.equal(award?.activityXp, 15, lessonId);
  }
});
