import { memo } from "react";

import { Column } from "../../../components/layout";
import { CodeText } from "../../../components/markdown/CodeText";
import { Markdown } from "../../../components/markdown/Markdown";
import { useLocalizer } from "../../../components/useLocalizer";
import { hasLiteralOptions, type Step } from "../../../content/stepSchema";

type OptionContentProps = Readonly<{ step: Step; optionIndex: number }>;

/** Fills the rest of a row with an option's text or code. */
export const OptionContent = memo(function OptionContent({
  step,
  optionIndex,
}: OptionContentProps) {
  const localize = useLocalizer();
  const option = step.options[optionIndex];
  if (!option) return null;
  return (
    <Column fill>
      {hasLiteralOptions(step) ? (
        <CodeText code={localize(option)} language={step.type === "order" ? step.language : null} />
      ) : (
        <Markdown source={localize(option)} />
      )}
    </Column>
  );
});
