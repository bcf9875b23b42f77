import type { StepRun } from "../../src/application/runs/stepRun";

/** Answers the current step of `run` with its key and continues. */
export function passCurrentStep(run: StepRun) {
  run.submitAnswer(run.position.getValue().item.step.correct);
  run.advanceStep();
}

/** Answers every remaining step of `run` with its key and returns the summary. */
export function passRemainingSteps(run: StepRun) {
  const remainingItems = run.items.slice(run.position.getValue().itemIndex);
  remainingItems.forEach(() => passCurrentStep(run));
  return run.summary.getValue()!;
}
