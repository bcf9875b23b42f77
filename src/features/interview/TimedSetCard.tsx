import { useFocusEffect } from "@react-navigation/native";
import { millisecondsInSecond } from "date-fns/constants";
import { type ReactElement, useCallback, useState } from "react";

import { closeTimedSet, getTimedSetStatus } from "../../application/interview/timedRun";
import { Button } from "../../components/Button";
import { HeroCard } from "../../components/HeroCard";
import { SECONDS_PER_QUESTION, TIMED_SET_QUESTION_COUNT } from "../../domain/timedSet";
import { timedSetMessages } from "../../preferences/messages/timedSet";
import { useMessages } from "../../preferences/preferencesContext";
import { useSession } from "../shared/sessionHooks";
import { useNow } from "../shared/useNow";
import { useStackNavigation } from "../shared/useStackNavigation";

export function TimedSetCard(): ReactElement {
  const session = useSession();
  const navigation = useStackNavigation();
  const messages = useMessages(timedSetMessages);
  const now = useNow(5 * millisecondsInSecond);
  const [status, setStatus] = useState(() => getTimedSetStatus(session, now));
  useFocusEffect(useCallback(() => setStatus(getTimedSetStatus(session, now)), [session, now]));

  function discardSet(): void {
    closeTimedSet(session);
    setStatus("none");
  }

  return (
    <>
      <HeroCard
        eyebrow={messages.title}
        title={messages.card[status].title}
        detail={messages.format(TIMED_SET_QUESTION_COUNT, SECONDS_PER_QUESTION)}
        actionLabel={messages.card[status].action}
        onPress={() => navigation.navigate("TimedSet", { topic: null })}
      />
      {status === "running" && (
        <Button kind="plain" label={messages.discard} onPress={discardSet} />
      )}
    </>
  );
}
