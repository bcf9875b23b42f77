import { test } from "node:test";

import { assertFails, assertSucceeds } from "@firebase/rules-unit-testing";

import {
  buildCardsResult,
  buildLessonResult,
  buildQuizResult,
  buildResultHeader,
  buildVerdicts,
} from "../support/builders";
import {
  buildRevisedBatch,
  type Fields,
  OTHER_UID,
  PATHS,
  STORED_DOCUMENTS,
  STORED_REV,
} from "./support/fixtures";
import { createRulesHarness, type InvalidValues } from "./support/rulesHarness";

const { owner, resetData, assertValuesRefused } = createRulesHarness();

/** Each baseline result has the longest list that its kind allows. */
const RESULT_CASES: [baseline: Fields, invalidValues: InvalidValues][] = [
  [
    buildLessonResult({ verdicts: buildVerdicts(20, 20) }),
    {
      formatVersion: [2, "1", undefined],
      id: ["another-id"],
      userId: [OTHER_UID],
      rev: [STORED_REV, STORED_REV + 2],
      kind: ["bonus", "mistakes", undefined],
      date: ["07/01/2027", 20270107],
      startedAt: ["0", 0.5],
      finishedAt: [new Date(0)],
      lessonId: [1, "x".repeat(101)],
      lessonXp: [101, -1, "10"],
      verdicts: [{}, buildVerdicts(21, 21)],
      unlocks: [{}, undefined],
    },
  ],
  [
    buildQuizResult(),
    { quizDate: ["2027-01-08"], quizNumber: ["1"], verdicts: [{}, buildVerdicts(11, 11)] },
  ],
  [buildCardsResult(50), { ratings: [50, buildCardsResult(51).ratings] }],
  [
    { ...buildResultHeader(), kind: "placement", verdicts: buildVerdicts(5, 5) },
    { verdicts: [{}, buildVerdicts(6, 6)] },
  ],
  [
    { ...buildResultHeader(), kind: "mistakes", verdicts: buildVerdicts(20, 20) },
    { verdicts: [{}, buildVerdicts(21, 21)] },
  ],
  [
    { ...buildResultHeader(), kind: "timedSet", verdicts: buildVerdicts(10, 10) },
    { verdicts: [{}, buildVerdicts(11, 11)] },
  ],
  [
    { ...buildResultHeader(), kind: "settings", changes: { locale: "es" } },
    {
      changes: ["es"],
      "changes.role": ["developer"],
      "changes.locale": ["fr"],
      "changes.dailyGoalXp": ["20"],
      "changes.reminderTime": [830],
      "changes.timezone": ["x".repeat(65)],
    },
  ],
];

const INVALID_REPORT_VALUES: InvalidValues = {
  userId: [OTHER_UID],
  kind: ["lesson"],
  ref: [1, "x".repeat(401)],
  reason: ["boring"],
  text: [null, "x".repeat(501), undefined],
  createdAt: [1],
  extra: [true],
};

function getResultPath({ id }: Fields) {
  return `${PATHS.user}/results/${id}`;
}

function commitResult(result: Fields) {
  return owner.commitBatch(buildRevisedBatch(getResultPath(result), result));
}

for (const [result, invalidValues] of RESULT_CASES) {
  const path = getResultPath(result);
  for (const [fieldPath, values] of Object.entries({ ...invalidValues, extra: [true] })) {
    test(`a ${result.kind} result refuses an invalid ${fieldPath}`, () =>
      assertValuesRefused(buildRevisedBatch(path, result), path, fieldPath, values));
  }
}

for (const [fieldPath, values] of Object.entries(INVALID_REPORT_VALUES)) {
  const path = `${PATHS.user}/reports/new`;
  test(`a report refuses an invalid ${fieldPath}`, () =>
    assertValuesRefused({ [path]: STORED_DOCUMENTS[PATHS.report] }, path, fieldPath, values));
}

test("a quiz cannot be stored again under another id", async () => {
  await resetData();
  await assertFails(commitResult(buildQuizResult({ id: "another-id" })));
  await assertSucceeds(commitResult(buildQuizResult()));
});

test("a result id has at most 100 characters", async () => {
  const result = buildLessonResult();
  await resetData();
  await assertFails(commitResult({ ...result, id: "x".repeat(101) }));
  await assertSucceeds(commitResult({ ...result, id: "x".repeat(100) }));
});
