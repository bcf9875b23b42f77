import type { ReactElement } from "react";
import { StyleSheet } from "react-native";

import { AppText } from "../../../components/AppText";
import { Column, Row } from "../../../components/layout";
import type { Step } from "../../../content/stepSchema";
import type { Answer } from "../../../domain/grading";
import type { Tone } from "../../../theme/palette";
import { OptionContent } from "./OptionContent";

type OptionListProps = Readonly<{ title: string; tone: Tone; step: Step; answer: Answer }>;

/** A read-only list of the options in `answer`, numbered when their order matters. */
export function OptionList({ title, tone, step, answer }: OptionListProps): ReactElement {
  return (
    <Column gap="xs">
      <AppText variant="eyebrow" color={tone}>
        {title}
      </AppText>
      {answer.map((optionIndex, position) => (
        <Row key={optionIndex} style={styles.row}>
          {step.type === "order" && (
            <AppText variant="code" color="softText">
              {position + 1}
            </AppText>
          )}
          <OptionContent step={step} optionIndex={optionIndex} />
        </Row>
      ))}
    </Column>
  );
}

const styles = StyleSheet.create({
  row: { alignItems: "flex-start" },
});
