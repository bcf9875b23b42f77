import CalendarCheck from "lucide-react-native/icons/calendar-check";
import { type ReactElement, useCallback, useSyncExternalStore } from "react";

import { getQuizStatus, type QuizStatus } from "../../../application/quiz/quizStatus";
import { LinkCard } from "../../../components/LinkCard";
import { QUIZ_QUESTION_COUNT } from "../../../domain/quiz";
import { QUIZ_XP_PER_ANSWER } from "../../../domain/xp";
import { quizCardMessages } from "../../../preferences/messages/quizCard";
import { useMessages } from "../../../preferences/preferencesContext";
import { useLearnerView, useSession } from "../sessionHooks";
import { useStackNavigation } from "../useStackNavigation";

export function DailyQuizCard(): ReactElement {
  const session = useSession();
  const navigation = useStackNavigation();
  const messages = useMessages(quizCardMessages);
  // The status depends on the view and on the draft, which changes while the player has the focus.
  useLearnerView();
  const detail = useSyncExternalStore(
    useCallback((listener) => navigation.addListener("focus", listener), [navigation]),
    () => describeStatus(getQuizStatus(session), messages),
  );
  return (
    <LinkCard
      glyph={CalendarCheck}
      tone="xp"
      title={messages.title}
      detail={detail}
      onPress={() => navigation.navigate("Quiz")}
    />
  );
}

function describeStatus(status: QuizStatus, messages: typeof quizCardMessages.en): string {
  if (status.kind !== "available") return messages[status.kind];
  const finishedCount = status.quizKey.quizNumber - 1;
  return finishedCount > 0
    ? messages.anotherAvailable(finishedCount)
    : messages.available(QUIZ_QUESTION_COUNT, QUIZ_QUESTION_COUNT * QUIZ_XP_PER_ANSWER);
}
