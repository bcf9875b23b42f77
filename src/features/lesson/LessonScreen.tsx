import { type ReactElement, useDeferredValue, useEffect } from "react";

import { ShownContext } from "../../components/shownContext";
import type { ScreenProps } from "../../navigation/routes";
import { playerMessages } from "../../preferences/messages/player";
import { useMessages } from "../../preferences/preferencesContext";
import { PartitionDownloadScreen } from "../shared/player/PartitionDownloadScreen";
import { StepPlayer } from "../shared/player/StepPlayer";
import { RunUnavailableScreen } from "./RunUnavailableScreen";
import { useLessonStart } from "./useLessonStart";

export function LessonScreen(props: ScreenProps<"Lesson">): ReactElement {
  // The navigator reuses a preloaded route for whichever lesson is opened next.
  return <Lesson key={props.route.params.lessonId} {...props} />;
}

function Lesson({ navigation, route }: ScreenProps<"Lesson">): ReactElement | null {
  const messages = useMessages(playerMessages);
  const isPreloaded = navigation.getState().preloadedRoutes.some(({ key }) => key === route.key);
  const { start, retryStart } = useLessonStart(route.params.lessonId, isPreloaded);
  const isShown = useDeferredValue(!isPreloaded);
  // A preloaded lesson mounts in a low-priority render, which taps and animations can interrupt.
  const isMounted = useDeferredValue(true, !isPreloaded);

  useEffect(() => {
    if (start.kind === "needsPremium" && !isPreloaded) navigation.replace("Premium");
  }, [start, isPreloaded, navigation]);

  if (isPreloaded && (!isMounted || start.kind !== "started")) return null;
  switch (start.kind) {
    case "started":
      return (
        <ShownContext value={isShown}>
          <StepPlayer run={start.run} offersTutor />
        </ShownContext>
      );
    case "notCached":
      return <PartitionDownloadScreen partitions={[start.partition]} onReady={retryStart} />;
    case "locked":
      return <RunUnavailableScreen title={messages.lockedTitle} body={messages.lockedBody} />;
    case "missing":
      return <RunUnavailableScreen title={messages.missingTitle} body={messages.missingBody} />;
    case "needsPremium":
      return null;
  }
}
