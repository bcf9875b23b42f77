import type { ReactElement } from "react";

import { findCachedLesson } from "../../application/runs/lessonRun";
import { HeroCard } from "../../components/HeroCard";
import { useLocalizer } from "../../components/useLocalizer";
import type { PathLesson } from "../../content/catalog";
import { homeMessages } from "../../preferences/messages/home";
import { useMessages } from "../../preferences/preferencesContext";
import { useSession } from "../shared/sessionHooks";
import { getLessonNumber, useLessonTitle } from "../shared/useLessonTitle";
import { useStackNavigation } from "../shared/useStackNavigation";
import { estimateLessonMinutes } from "./homeViewModel";
import { usePreloadedLesson } from "./usePreloadedLesson";

export function NextLessonCard({
  position,
}: Readonly<{ position: PathLesson | undefined }>): ReactElement {
  const session = useSession();
  const navigation = useStackNavigation();
  const messages = useMessages(homeMessages);
  const localize = useLocalizer();
  const getLessonTitle = useLessonTitle();
  usePreloadedLesson(position?.lessonAccess.lessonId);

  if (!position) {
    return (
      <HeroCard
        eyebrow={messages.allDoneEyebrow}
        title={messages.allDoneTitle}
        detail={messages.allDoneBody}
        actionLabel={messages.openPath}
        onPress={() => navigation.navigate("Tabs", { screen: "Path" })}
      />
    );
  }

  const { trackAccess, unitAccess, lessonAccess } = position;
  const lesson = findCachedLesson(session, position);
  const details = [
    messages.lessonPosition(getLessonNumber(position), unitAccess.lessons.length),
    lesson && messages.duration(estimateLessonMinutes(lesson)),
  ];
  return (
    <HeroCard
      eyebrow={messages.unitEyebrow(
        localize(trackAccess.track.title),
        trackAccess.units.indexOf(unitAccess) + 1,
      )}
      title={getLessonTitle(position)}
      detail={details.filter(Boolean).join(" · ")}
      actionLabel={messages.continueLesson}
      onPress={() => navigation.navigate("Lesson", { lessonId: lessonAccess.lessonId })}
    />
  );
}
