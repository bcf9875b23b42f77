import { type ReactElement, useDeferredValue, useMemo, useSyncExternalStore } from "react";

import type { StepRun } from "../../../application/runs/stepRun";
import { Prerendered } from "../../../components/Prerendered";
import { ResultsScreen } from "../results/ResultsScreen";
import { useObservable } from "../sessionHooks";
import { StepsScreen } from "./StepsScreen";

type StepPlayerProps = Readonly<{ run: StepRun; offersTutor?: boolean }>;

/** Plays `run` one step at a time and then shows its Results, which are prerendered from a preview. */
export function StepPlayer({ run, offersTutor }: StepPlayerProps): ReactElement {
  const summary = useObservable(run.summary);
  const deferredSummary = useDeferredValue(summary);
  const canFinish = useDeferredValue(useSyncExternalStore(run.position.subscribe, run.canFinish));
  const preview = useMemo(() => (canFinish ? run.previewSummary() : null), [canFinish, run]);
  const drawnSummary = deferredSummary ?? preview ?? summary;
  return (
    <>
      {!deferredSummary && (
        <Prerendered isShown={summary === null}>
          <StepsScreen run={run} offersTutor={offersTutor} />
        </Prerendered>
      )}
      {drawnSummary && (
        <Prerendered isShown={summary !== null}>
          <ResultsScreen summary={drawnSummary} />
        </Prerendered>
      )}
    </>
  );
}
