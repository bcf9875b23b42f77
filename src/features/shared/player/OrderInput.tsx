import type { ReactElement } from "react";
import { StyleSheet } from "react-native";

import { AppText } from "../../../components/AppText";
import { Card } from "../../../components/Card";
import { Column } from "../../../components/layout";
import { useTapGuard } from "../../../components/useTapGuard";
import { playerMessages } from "../../../preferences/messages/player";
import { useMessages, useStyles } from "../../../preferences/preferencesContext";
import type { Palette } from "../../../theme/palette";
import { space } from "../../../theme/tokens";
import type { AnswerInputProps } from "./ChoiceInput";
import { EmptySlot, OptionCard } from "./OptionCard";
import { getOptionState } from "./stepViewModel";

/** Shows only the next empty slot, so that the remaining lines stay in view on a small phone. */
export function OrderInput({
  step,
  displayOrder,
  answer,
  isCorrect,
  onToggle,
  firstSelectedRef,
}: AnswerInputProps): ReactElement {
  const styles = useStyles(buildStyles);
  const messages = useMessages(playerMessages);
  // Moving a line shifts another one to the tapped position.
  const { guardStyle, startGuard } = useTapGuard();
  const remainingIndexes = displayOrder.filter((optionIndex) => !answer.includes(optionIndex));

  function moveLine(optionIndex: number): void {
    startGuard();
    onToggle(optionIndex);
  }

  function renderLine(optionIndex: number, marker?: string): ReactElement {
    return (
      <OptionCard
        key={optionIndex}
        ref={optionIndex === answer[0] ? firstSelectedRef : undefined}
        step={step}
        optionIndex={optionIndex}
        marker={marker}
        state={getOptionState(step, answer, optionIndex, isCorrect)}
        disabled={isCorrect !== undefined}
        onPress={() => moveLine(optionIndex)}
      />
    );
  }

  return (
    <Column collapsable={false} style={guardStyle}>
      <Card role="group" aria-label={messages.placedLines} style={styles.slots}>
        {answer.map((optionIndex, position) => renderLine(optionIndex, String(position + 1)))}
        {remainingIndexes.length > 0 && <EmptySlot marker={String(answer.length + 1)} />}
      </Card>
      {isCorrect === undefined && (
        <>
          <AppText variant="caption">{messages.orderHint}</AppText>
          <Column role="group" aria-label={messages.remainingLines} gap="sm">
            {remainingIndexes.map((optionIndex) => renderLine(optionIndex))}
          </Column>
        </>
      )}
    </Column>
  );
}

const buildStyles = (palette: Palette) =>
  StyleSheet.create({
    slots: { gap: space.xs, padding: space.xs, backgroundColor: palette.well },
  });
