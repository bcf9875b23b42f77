import type { ReactElement, Ref } from "react";
import type { View } from "react-native";

import { Column } from "../../../components/layout";
import type { Step } from "../../../content/stepSchema";
import { type Answer, isMultiSelect } from "../../../domain/grading";
import { OptionCard } from "./OptionCard";
import { getOptionState } from "./stepViewModel";

export type AnswerInputProps = Readonly<{
  step: Step;
  /** The step's option indexes, shuffled. */
  displayOrder: readonly number[];
  answer: Answer;
  /** Undefined until the answer is checked. */
  isCorrect: boolean | undefined;
  onToggle: (optionIndex: number) => void;
  /** Receives the topmost option in `answer`. */
  firstSelectedRef?: Ref<View>;
}>;

export function ChoiceInput({
  step,
  displayOrder,
  answer,
  isCorrect,
  onToggle,
  firstSelectedRef,
}: AnswerInputProps): ReactElement {
  const allowsSeveral = isMultiSelect(step);
  const firstSelectedIndex = displayOrder.find((optionIndex) => answer.includes(optionIndex));
  return (
    <Column role={allowsSeveral ? "group" : "radiogroup"} gap="sm">
      {displayOrder.map((optionIndex, position) => (
        <OptionCard
          key={optionIndex}
          ref={optionIndex === firstSelectedIndex ? firstSelectedRef : undefined}
          role={allowsSeveral ? "checkbox" : "radio"}
          aria-checked={answer.includes(optionIndex)}
          step={step}
          optionIndex={optionIndex}
          marker={String.fromCharCode("A".charCodeAt(0) + position)}
          state={getOptionState(step, answer, optionIndex, isCorrect)}
          disabled={isCorrect !== undefined}
          onPress={() => onToggle(optionIndex)}
        />
      ))}
    </Column>
  );
}
