import { memo } from "react";

import { AutoFocusText } from "../../../components/AutoFocusText";
import { Column } from "../../../components/layout";
import { Markdown } from "../../../components/markdown/Markdown";
import { useLocalizer } from "../../../components/useLocalizer";
import { hasLiteralOptions, type Step } from "../../../content/stepSchema";
import { isMultiSelect } from "../../../domain/grading";
import { playerMessages } from "../../../preferences/messages/player";
import { useMessages } from "../../../preferences/preferencesContext";

export const StepBody = memo(function StepBody({ step }: Readonly<{ step: Step }>) {
  const { stepTypes } = useMessages(playerMessages);
  const localize = useLocalizer();
  const instruction = stepTypes[isMultiSelect(step) ? "multiSelect" : step.type];
  // Other step types can show a vendor's dialect, so only the steps that are run name an engine.
  const engineName = hasLiteralOptions(step) && step.language && ENGINE_NAMES[step.language];
  return (
    <Column gap="sm">
      <AutoFocusText variant="eyebrow" color="accent">
        {engineName ? `${instruction} · ${engineName}` : instruction}
      </AutoFocusText>
      <Markdown source={localize(step.body)} />
    </Column>
  );
});

const ENGINE_NAMES = { sql: "PostgreSQL", python: "Python" } as const;
