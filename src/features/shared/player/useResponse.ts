import { useSyncExternalStore } from "react";

import type { StepRun } from "../../../application/runs/stepRun";
import type { PlayableItem } from "../../../content/playableItem";

export type RunItemProps = Readonly<{ run: StepRun; item: PlayableItem }>;

/** Undefined until the answer to `item` has been checked. */
export function useResponse({ run, item }: RunItemProps): ReturnType<StepRun["getResponse"]> {
  return useSyncExternalStore(run.position.subscribe, () => run.getResponse(item));
}
