import { useState } from "react";

import { type LessonStart, startLesson } from "../../application/runs/lessonRun";
import { useSession } from "../shared/sessionHooks";

type LessonStartState = Readonly<{ start: LessonStart; retryStart(): void }>;

/** Starts `lessonId`, and checks its access and content again when a preloaded route opens. */
export function useLessonStart(lessonId: string, isPreloaded: boolean): LessonStartState {
  const session = useSession();
  const [start, setStart] = useState(() => startLesson(session, lessonId));
  const [wasPreloaded, setWasPreloaded] = useState(isPreloaded);
  if (wasPreloaded && !isPreloaded) {
    setWasPreloaded(false);
    setStart(startLesson(session, lessonId, start));
  }
  return { start, retryStart: () => setStart(startLesson(session, lessonId)) };
}
