import type { ReactElement } from "react";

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
        <Row key={optionIndex}>
          {step.type === "order" && <AppText variant="caption">{position + 1}</AppText>}
          <OptionContent step={step} optionIndex={optionIndex} />
        </Row>
      ))}
    </Column>
  );
}
