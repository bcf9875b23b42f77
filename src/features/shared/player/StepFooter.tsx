import { type ReactElement, useDeferredValue } from "react";
import { StyleSheet } from "react-native";

import { Button } from "../../../components/Button";
import { PinnedFooter } from "../../../components/PinnedFooter";
import { Prerendered } from "../../../components/Prerendered";
import { type Answer, isAnswerComplete, isAnswerCorrect } from "../../../domain/grading";
import { commonMessages } from "../../../preferences/messages/common";
import { playerMessages } from "../../../preferences/messages/player";
import { useMessages } from "../../../preferences/preferencesContext";
import { Feedback } from "./Feedback";
import { type RunItemProps, useResponse } from "./useResponse";

type StepFooterProps = RunItemProps & Readonly<{ answer: Answer; onCheck: () => void }>;

/** The step's main button. The feedback on a complete answer is prerendered before it is checked. */
export function StepFooter({ run, item, answer, onCheck }: StepFooterProps): ReactElement {
  const checkLabel = useMessages(playerMessages).check;
  const continueLabel = useMessages(commonMessages).continue;
  const response = useResponse({ run, item });
  const isChecked = response !== undefined;
  const deferredAnswer = useDeferredValue(answer);
  const feedbackAnswer = response?.answer ?? deferredAnswer;

  if (item.step.type === "explain") {
    return (
      <PinnedFooter>
        <Button label={continueLabel} onPress={run.advanceStep} />
      </PinnedFooter>
    );
  }
  return (
    <>
      {!isChecked && (
        <PinnedFooter>
          <Button
            label={checkLabel}
            isDisabled={!isAnswerComplete(item.step, answer)}
            onPress={onCheck}
          />
        </PinnedFooter>
      )}
      {(isChecked || isAnswerComplete(item.step, feedbackAnswer)) && (
        <Prerendered isShown={isChecked} style={!isChecked && styles.outOfFlow}>
          <Feedback
            {...item}
            answer={feedbackAnswer}
            isCorrect={response?.correct ?? isAnswerCorrect(item.step, feedbackAnswer)}
            onContinue={run.advanceStep}
          />
        </Prerendered>
      )}
    </>
  );
}

const styles = StyleSheet.create({
  outOfFlow: { position: "absolute", left: 0, right: 0, bottom: 0 },
});
