import { type ReactElement, useDeferredValue, useEffect, useState } from "react";

import { startLesson } from "../../application/runs/lessonRun";
import { ShownContext } from "../../components/shownContext";
import type { ScreenProps } from "../../navigation/routes";
import { playerMessages } from "../../preferences/messages/player";
import { useMessages } from "../../preferences/preferencesContext";
import { PartitionDownloadScreen } from "../shared/player/PartitionDownloadScreen";
import { StepPlayer } from "../shared/player/StepPlayer";
import { useSession } from "../shared/sessionHooks";
import { RunUnavailableScreen } from "./RunUnavailableScreen";

export function LessonScreen(props: ScreenProps<"Lesson">): ReactElement {
  // The navigator reuses a preloaded route for whichever lesson is opened next.
  return <Lesson key={props.route.params.lessonId} {...props} />;
}

function Lesson({ navigation, route }: ScreenProps<"Lesson">): ReactElement | null {
  const { lessonId } = route.params;
  const session = useSession();
  const messages = useMessages(playerMessages);
  const [start, setStart] = useState(() => startLesson(session, lessonId));
  const isPreloaded = navigation.getState().preloadedRoutes.some(({ key }) => key === route.key);
  const [wasPreloaded, setWasPreloaded] = useState(isPreloaded);
  const isShown = useDeferredValue(!isPreloaded);
  // A preloaded lesson mounts in a low-priority render, which taps and animations can interrupt.
  const isMounted = useDeferredValue(true, !isPreloaded);

  // Access and content may have changed since the route was preloaded.
  if (wasPreloaded && !isPreloaded) {
    setWasPreloaded(false);
    setStart(startLesson(session, lessonId, start));
  }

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
      return (
        <PartitionDownloadScreen
          partitions={[start.partition]}
          onReady={() => setStart(startLesson(session, lessonId))}
        />
      );
    case "locked":
      return <RunUnavailableScreen title={messages.lockedTitle} body={messages.lockedBody} />;
    case "missing":
      return <RunUnavailableScreen title={messages.missingTitle} body={messages.missingBody} />;
    case "needsPremium":
      return null;
  }
}
