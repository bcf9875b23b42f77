import { type PlayableItem, toQuestionItem } from "../../content/playableItem";
import type { Partition } from "../../content/partitions";
import { drawQuiz } from "../../domain/drawQuiz";
import { formatQuizId, QUIZ_QUESTION_COUNT, type QuizKey } from "../../domain/quiz";
import { openRunDraftRecord } from "../../storage/runDraft";
import { readCachedDocuments, readCachedItems } from "../content/cachedContent";
import { listActiveTracks, listQuizPartitions } from "../content/requiredPartitions";
import { openStepRun, type StepRun } from "../runs/stepRun";
import type { Session } from "../session";
import { getQuizStatus, QUIZ_RUN_KEY } from "./quizStatus";

export type QuizStart =
  | Readonly<{ kind: "started"; run: StepRun }>
  | Readonly<{ kind: "notCached"; partitions: readonly Partition[] }>
  | Readonly<{ kind: "limitReached" | "empty" }>;

/** Resumes the quiz in progress, or draws the next one of today. */
export function startQuiz(session: Session): QuizStart {
  const status = getQuizStatus(session);
  switch (status.kind) {
    case "inProgress":
      return resumeQuiz(session, status.quizKey, status.itemRefs);
    case "available":
      return startNewQuiz(session, status.quizKey);
    case "limitReached":
      return status;
  }
}

function resumeQuiz(session: Session, quizKey: QuizKey, itemRefs: readonly string[]): QuizStart {
  const { items, missingPartitions } = readCachedItems(session, itemRefs);
  if (missingPartitions.length > 0) return { kind: "notCached", partitions: missingPartitions };
  if (items.length > 0) return openQuizRun(session, quizKey, items);
  // Every drawn question has been deleted.
  removeQuizDraft(session);
  return startQuiz(session);
}

function startNewQuiz(session: Session, quizKey: QuizKey): QuizStart {
  const view = session.getView();
  const { documents: pool, missingPartitions } = readCachedDocuments(
    session,
    listQuizPartitions(view),
  );
  const activeTrackIds = listActiveTracks(view).map(({ track }) => track.id);
  const activePool = pool.filter(({ trackId }) => activeTrackIds.includes(trackId));
  // An uncached track blocks the quiz only when the active tracks cannot fill it.
  if (activePool.length < QUIZ_QUESTION_COUNT && missingPartitions.length > 0) {
    return { kind: "notCached", partitions: missingPartitions };
  }
  if (pool.length === 0) return { kind: "empty" };
  removeQuizDraft(session);
  return openQuizRun(session, quizKey, drawQuiz(pool, quizKey, view).map(toQuestionItem));
}

function openQuizRun(
  session: Session,
  quizKey: QuizKey,
  items: readonly PlayableItem[],
): QuizStart {
  const run = openStepRun(session, {
    runKey: QUIZ_RUN_KEY,
    items,
    resultId: formatQuizId(quizKey),
    buildResult: (header, verdicts) => ({ ...header, kind: "quiz", ...quizKey, verdicts }),
  });
  return { kind: "started", run };
}

function removeQuizDraft({ services, uid }: Session): void {
  openRunDraftRecord(services.store, uid, QUIZ_RUN_KEY).remove();
}
