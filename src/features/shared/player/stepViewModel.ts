import type { LocalizedText } from "../../../content/localizedText";
import type { PlayableItem } from "../../../content/playableItem";
import type { Step } from "../../../content/stepSchema";
import { type Answer, isMultiSelect } from "../../../domain/grading";

export type CurrentStep = PlayableItem & Readonly<{ answer: Answer; isAnswered: boolean }>;

/** "missed" is a correct option of a multi-select step that the answer omits. */
export type OptionState = "idle" | "selected" | "correct" | "missed" | "incorrect";

/** Returns the answer after a tap on `optionIndex`. Only a single-choice step replaces its selection. */
export function toggleOption(step: Step, answer: Answer, optionIndex: number): Answer {
  if (step.type !== "order" && !isMultiSelect(step)) return [optionIndex];
  return answer.includes(optionIndex)
    ? answer.filter((index) => index !== optionIndex)
    : [...answer, optionIndex];
}

/** `isCorrect` is the verdict on the whole answer, or undefined before it is checked. */
export function getOptionState(
  step: Step,
  answer: Answer,
  optionIndex: number,
  isCorrect: boolean | undefined,
): OptionState {
  const isSelected = answer.includes(optionIndex);
  if (isCorrect === undefined) return isSelected ? "selected" : "idle";
  if (step.type === "order") {
    const expectedLine = step.options[step.correct[answer.indexOf(optionIndex)] ?? -1];
    return isCorrect || expectedLine?.en === step.options[optionIndex]?.en
      ? "correct"
      : "incorrect";
  }
  if (!step.correct.includes(optionIndex)) return isSelected ? "incorrect" : "idle";
  return isMultiSelect(step) && !isSelected ? "missed" : "correct";
}

/** The editor's notes on the wrong options in `answer`. */
export function listWrongOptionNotes(step: Step, answer: Answer): LocalizedText[] {
  return answer
    .filter((optionIndex) => !step.correct.includes(optionIndex))
    .flatMap((optionIndex) => step.optionNotes[optionIndex] ?? [])
    .filter((note) => note.en.trim() !== "");
}
