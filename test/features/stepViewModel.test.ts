import assert from "node:assert/strict";
import { test } from "node:test";

import { getOptionState } from "../../src/features/shared/player/stepViewModel";

function listCheckedStates(correct: number[], answer: number[]) {
  const step = { type: "mcq", correct };
  return [0, 1, 2, 3].map((optionIndex) => getOptionState(step, answer, optionIndex, false));
}

test("a multi-select step marks an omitted correct option as missed", () => {
  assert.deepEqual(listCheckedStates([0, 1], [0, 2]), ["correct", "missed", "incorrect", "idle"]);
});

test("a single-choice step marks its key as correct after a wrong answer", () => {
  assert.deepEqual(listCheckedStates([1], [2]), ["idle", "correct", "incorrect", "idle"]);
});
