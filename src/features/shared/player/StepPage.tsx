import { memo, type ReactElement, useRef, useState } from "react";
import type { ScrollView, View } from "react-native";

import { Column } from "../../../components/layout";
import { ScrollingContent } from "../../../components/ScrollingContent";
import type { ScrollRefs } from "../../../components/scrollToChild";
import { type Answer, isAnswerComplete, shuffleOptions } from "../../../domain/grading";
import { useServices } from "../sessionHooks";
import { type AnswerInputProps, ChoiceInput } from "./ChoiceInput";
import { KeyShortcuts } from "./KeyShortcuts";
import { OrderInput } from "./OrderInput";
import { StepBody } from "./StepBody";
import { StepFooter } from "./StepFooter";
import { toggleOption } from "./stepViewModel";
import { type RunItemProps, useResponse } from "./useResponse";
import { useScrollToOption } from "./useScrollToOption";

type StepAnswerProps = RunItemProps &
  ScrollRefs &
  Pick<AnswerInputProps, "displayOrder" | "answer" | "onToggle">;

/** One step with its footer. Only the parts that show the verdict render again on Check. */
export const StepPage = memo(function StepPage({ run, item }: RunItemProps) {
  const { step } = item;
  const { playHaptic } = useServices();
  const [answer, setAnswer] = useState<Answer>([]);
  const scrollRef = useRef<ScrollView>(null);
  const contentRef = useRef<View>(null);
  const displayOrder = shuffleOptions(step, `${run.id}/${item.itemRef}`);
  const isCurrentStep = (): boolean => run.position.getValue().item === item;

  function selectOption(optionIndex: number): void {
    playHaptic("selection");
    setAnswer((current) => toggleOption(step, current, optionIndex));
  }

  function checkAnswer(): void {
    if (!isCurrentStep()) return;
    run.submitAnswer(answer);
    playHaptic(run.getResponse(item)?.correct ? "success" : "error");
  }

  function handleKey(key: string): boolean {
    if (!isCurrentStep()) return false;
    const needsCheck = step.type !== "explain" && !run.getResponse(item);
    const keyedOptions = displayOrder.filter(
      (index) => step.type !== "order" || !answer.includes(index),
    );
    const optionIndex = keyedOptions[Number(key) - 1];
    if (key === "Enter" && !needsCheck) run.advanceStep();
    else if (key === "Enter" && isAnswerComplete(step, answer)) checkAnswer();
    else if (needsCheck && optionIndex !== undefined) selectOption(optionIndex);
    else return false;
    return true;
  }

  return (
    <>
      <ScrollingContent ref={scrollRef}>
        <Column ref={contentRef} collapsable={false}>
          <StepBody step={step} />
          {step.type !== "explain" && (
            <StepAnswer
              run={run}
              item={item}
              displayOrder={displayOrder}
              answer={answer}
              onToggle={selectOption}
              scrollRef={scrollRef}
              contentRef={contentRef}
            />
          )}
        </Column>
      </ScrollingContent>
      <StepFooter run={run} item={item} answer={answer} onCheck={checkAnswer} />
      <KeyShortcuts onKey={handleKey} />
    </>
  );
});

function StepAnswer({
  run,
  item,
  answer,
  scrollRef,
  contentRef,
  ...inputProps
}: StepAnswerProps): ReactElement {
  const response = useResponse({ run, item });
  const optionRef = useScrollToOption(response !== undefined, { scrollRef, contentRef });
  const AnswerInput = item.step.type === "order" ? OrderInput : ChoiceInput;
  return (
    <AnswerInput
      {...inputProps}
      step={item.step}
      answer={response?.answer ?? answer}
      isCorrect={response?.correct}
      firstSelectedRef={optionRef}
    />
  );
}
