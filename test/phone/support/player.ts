import { screen, within } from "@testing-library/react-native";

import { getPlainText, parseMarkdown } from "../../../src/content/markdown";
import { hasLiteralOptions, type Step } from "../../../src/content/stepSchema";
import { cachedDocuments } from "./cachedDocuments";
import { pressControls, pressElement } from "./interactions";

export function getLessonSteps(lessonId: string) {
  return cachedDocuments.lessons.find(({ id }) => id === lessonId)!.steps;
}

function getOption(step: Step, optionIndex: number) {
  const source = step.options[optionIndex].en;
  const name = hasLiteralOptions(step) ? source : getPlainText(parseMarkdown(source));
  return step.type === "order"
    ? within(screen.getByLabelText("Lines to place")).getByRole("button", { name })
    : screen.getByRole(/^(radio|checkbox)$/, { name });
}

export async function selectOptions(step: Step, optionIndexes: readonly number[]) {
  for (const optionIndex of optionIndexes) await pressElement(getOption(step, optionIndex));
}

export async function submitAnswer(step: Step, optionIndexes: readonly number[]) {
  await selectOptions(step, optionIndexes);
  await pressControls("Check");
}

/** Plays `steps` in the open player and answers each one correctly. */
export async function playSteps(steps: readonly Step[]) {
  for (const step of steps) {
    if (step.type !== "explain") await submitAnswer(step, step.correct);
    await pressControls("Continue");
  }
}
