import {
  memo,
  type ReactElement,
  type ReactNode,
  useDeferredValue,
  useSyncExternalStore,
} from "react";

import type { StepRun } from "../../../application/runs/stepRun";
import { Prerendered } from "../../../components/Prerendered";
import { Screen } from "../../../components/Screen";
import { useIsShown } from "../../../components/shownContext";
import { playerMessages } from "../../../preferences/messages/player";
import { useMessages } from "../../../preferences/preferencesContext";
import { AskTutorButton } from "../tutor/AskTutorButton";
import { useStackNavigation } from "../useStackNavigation";
import { RunHeader, RunProgress } from "./RunHeader";
import { StepPage } from "./StepPage";

type RunProps = Readonly<{ run: StepRun }>;

/** Each part subscribes to what it shows, so that a tap renders as few components as possible. */
export const StepsScreen = memo(function StepsScreen({
  run,
  offersTutor,
}: RunProps & Readonly<{ offersTutor?: boolean }>) {
  return (
    <Screen
      hasOwnScrolling
      header={
        <StepsHeader
          progress={<StepProgress run={run} />}
          trailing={offersTutor && <AskTutorButton run={run} />}
        />
      }
    >
      <StepPages run={run} />
    </Screen>
  );
});

function StepsHeader(slots: Readonly<{ progress: ReactNode; trailing: ReactNode }>): ReactElement {
  const navigation = useStackNavigation();
  const { leave } = useMessages(playerMessages);
  return <RunHeader closeLabel={leave} onClose={navigation.goBack} {...slots} />;
}

function StepProgress({ run }: RunProps): ReactElement {
  return <RunProgress stepNumber={useItemIndex(run) + 1} stepCount={run.items.length} />;
}

/** Draws the current step first. Dropping the previous one and prerendering the next are deferred. */
function StepPages({ run }: RunProps): ReactNode {
  const itemIndex = useItemIndex(run);
  const deferredIndex = useDeferredValue(useIsShown() ? itemIndex : null, null);
  const mountedIndexes =
    deferredIndex === null ? [itemIndex] : [itemIndex, deferredIndex, deferredIndex + 1];
  return run.items.map(
    (item, index) =>
      mountedIndexes.includes(index) && (
        <Prerendered key={item.itemRef} isShown={index === itemIndex}>
          <StepPage run={run} item={item} />
        </Prerendered>
      ),
  );
}

function useItemIndex({ position }: StepRun): number {
  return useSyncExternalStore(position.subscribe, () => position.getValue().itemIndex);
}
