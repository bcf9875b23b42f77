import Timer from "lucide-react-native/icons/timer";
import { type ReactElement, useEffect } from "react";
import { StyleSheet, View } from "react-native";

import type { TimedRun, TimedRunQuestion } from "../../application/interview/timedRun";
import { Button } from "../../components/Button";
import { Pill } from "../../components/Pill";
import { Screen } from "../../components/Screen";
import { useAnnouncement } from "../../components/useAnnouncement";
import { shuffleOptions } from "../../domain/grading";
import { computeRemainingSeconds } from "../../domain/timedSet";
import { playerMessages } from "../../preferences/messages/player";
import { timedSetMessages } from "../../preferences/messages/timedSet";
import { useMessages } from "../../preferences/preferencesContext";
import { ChoiceInput } from "../shared/player/ChoiceInput";
import { RunHeader, RunProgress } from "../shared/player/RunHeader";
import { StepBody } from "../shared/player/StepBody";
import { toggleOption } from "../shared/player/stepViewModel";
import { useServices } from "../shared/sessionHooks";
import { useNow } from "../shared/useNow";
import { useStackNavigation } from "../shared/useStackNavigation";

type TimedQuestionPageProps = Readonly<{ run: TimedRun; question: TimedRunQuestion }>;

type CountdownProps = Readonly<{ deadline: number; onTick: () => void }>;

const TICK_INTERVAL_MS = 250;
const WARNING_SECONDS = 10;

export function TimedQuestionPage({ run, question }: TimedQuestionPageProps): ReactElement {
  const navigation = useStackNavigation();
  const { playHaptic } = useServices();
  const messages = useMessages(timedSetMessages);
  const { stepOf } = useMessages(playerMessages);
  const { itemRef, step, answer, questionIndex, questionCount, deadline } = question;
  const hasAnswer = answer.length > 0;
  useAnnouncement(stepOf(questionIndex + 1, questionCount));

  function selectOption(optionIndex: number): void {
    playHaptic("selection");
    run.selectAnswer(itemRef, toggleOption(step, answer, optionIndex));
  }

  return (
    <Screen
      header={
        <RunHeader
          progress={<RunProgress stepNumber={questionIndex + 1} stepCount={questionCount} />}
          closeLabel={messages.leave}
          onClose={navigation.goBack}
          trailing={<Countdown deadline={deadline} onTick={run.checkDeadline} />}
        />
      }
      footer={
        <Button
          kind={hasAnswer ? "primary" : "outline"}
          label={hasAnswer ? messages.submit : messages.skip}
          onPress={() => run.submitAnswer(itemRef)}
        />
      }
    >
      <StepBody step={step} />
      <ChoiceInput
        step={step}
        displayOrder={shuffleOptions(step, `${run.id}/${itemRef}`)}
        answer={answer}
        isCorrect={undefined}
        onToggle={selectOption}
      />
    </Screen>
  );
}

function Countdown({ deadline, onTick }: CountdownProps): ReactElement {
  const { secondsLeft } = useMessages(timedSetMessages);
  const now = useNow(TICK_INTERVAL_MS);
  const remainingSeconds = computeRemainingSeconds(deadline, now);
  const isWarning = remainingSeconds <= WARNING_SECONDS;
  useEffect(() => onTick(), [now, onTick]);
  useAnnouncement(isWarning ? secondsLeft(WARNING_SECONDS) : null);
  return (
    <View
      accessible
      role="timer"
      aria-label={secondsLeft(remainingSeconds)}
      style={styles.countdown}
    >
      <Pill
        glyph={Timer}
        label={`${remainingSeconds} s`}
        iconColor={isWarning ? "danger" : "accent"}
        labelColor={isWarning ? "danger" : "text"}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  // Wider than any label, so that the progress bar does not resize as the digits change.
  countdown: { minWidth: 80 },
});
