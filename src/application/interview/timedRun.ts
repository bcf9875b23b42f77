import { type PlayableItem, toQuestionItem } from "../../content/playableItem";
import { type Answer, isAnswerCorrect } from "../../domain/grading";
import { createSeededRandom, shuffleItems } from "../../domain/random";
import type { Verdict } from "../../domain/result";
import {
  applyTimeouts,
  closeCurrentQuestion,
  createTimedSet,
  findCurrentQuestion,
  setCurrentAnswer,
  TIMED_SET_QUESTION_COUNT,
  type TimedSet,
  TimedSetSchema,
} from "../../domain/timedSet";
import { getAccountKeys } from "../../storage/keys";
import { openRecord, type StoredRecord } from "../../storage/storedRecord";
import { createResultHeader } from "../createResultHeader";
import { createObservable, type Observable } from "../observable";
import type { AnsweredItem } from "../runs/stepRun";
import type { Session } from "../session";
import { listTimedSetPool } from "./timedSetPool";

export type TimedRunQuestion = PlayableItem &
  Readonly<{
    kind: "question";
    answer: Answer;
    questionIndex: number;
    questionCount: number;
    deadline: number;
  }>;

type TimedRunState =
  TimedRunQuestion | Readonly<{ kind: "review"; answeredItems: readonly AnsweredItem[] }>;

/** A timed set in progress. It is saved on the device after each change, and earns no XP. */
export type TimedRun = Readonly<{
  id: string;
  state: Observable<TimedRunState>;
  checkDeadline(): void;
  /** Ignored unless `itemRef` is the current question, so a late tap cannot affect the next one. */
  selectAnswer(itemRef: string, answer: Answer): void;
  /** Closes the question with its selected answer. Ignored unless `itemRef` is the current one. */
  submitAnswer(itemRef: string): void;
}>;

/** Draws a set on `topic`, or on every topic when it is null, and replaces the saved set. */
export function startTimedRun(session: Session, topic: string | null): TimedRun {
  const id = session.services.createId();
  const items = shuffleItems(listTimedSetPool(session, topic), createSeededRandom(id))
    .slice(0, TIMED_SET_QUESTION_COUNT)
    .map(toQuestionItem);
  if (items.length === 0) throw new Error(`No question of topic "${topic}" is cached.`);
  const itemRefs = items.map(({ itemRef }) => itemRef);
  return openTimedRun(
    session,
    createTimedSet(id, itemRefs, session.services.clock.getNow()),
    items,
  );
}

/** Reopens the saved set without its deleted or unreadable questions. Returns null if none remain. */
export function resumeTimedRun(session: Session): TimedRun | null {
  const savedSet = openTimedSetRecord(session).read();
  if (!savedSet) return null;
  const items = listTimedSetPool(session, null).map(toQuestionItem);
  const readableRefs = new Set(items.map(({ itemRef }) => itemRef));
  const questions = savedSet.questions.filter(({ itemRef }) => readableRefs.has(itemRef));
  return questions.length > 0 ? openTimedRun(session, { ...savedSet, questions }, items) : null;
}

export function getTimedSetStatus(session: Session, now: number): "none" | "running" | "finished" {
  const savedSet = openTimedSetRecord(session).read();
  if (!savedSet) return "none";
  return findCurrentQuestion(applyTimeouts(savedSet, now)) ? "running" : "finished";
}

/** Removes the saved set and records its answers, so that the daily quiz avoids those questions. */
export function closeTimedSet(session: Session): void {
  const record = openTimedSetRecord(session);
  const savedSet = record.read();
  const verdicts = savedSet ? listVerdicts(session, savedSet) : [];
  if (verdicts.length > 0) {
    session.recordResult({ ...createResultHeader(session.services), kind: "timedSet", verdicts });
  }
  record.remove();
}

/** Grades the questions of `timedSet` that have an answer and are still cached. */
function listVerdicts(session: Session, timedSet: TimedSet): Verdict[] {
  const items = listTimedSetPool(session, null).map(toQuestionItem);
  return timedSet.questions.flatMap(({ itemRef, answer }) => {
    const step = items.find((item) => item.itemRef === itemRef)?.step;
    return step && answer.length > 0 ? [{ itemRef, correct: isAnswerCorrect(step, answer) }] : [];
  });
}

function openTimedSetRecord({ services, uid }: Session): StoredRecord<TimedSet> {
  return openRecord(services.store, getAccountKeys(uid).timedSetDraft, TimedSetSchema);
}

function openTimedRun(
  session: Session,
  initialSet: TimedSet,
  items: readonly PlayableItem[],
): TimedRun {
  const { clock } = session.services;
  const record = openTimedSetRecord(session);
  let timedSet = applyTimeouts(initialSet, clock.getNow());
  const state = createObservable(computeRunState(timedSet, items));
  record.write(timedSet);

  function updateSet(nextSet: TimedSet): void {
    if (nextSet === timedSet || state.getValue().kind === "review") return;
    timedSet = nextSet;
    record.write(timedSet);
    state.setValue(computeRunState(timedSet, items));
  }

  function checkDeadline(): void {
    updateSet(applyTimeouts(timedSet, clock.getNow()));
  }

  function isCurrentQuestion(itemRef: string): boolean {
    return findCurrentQuestion(timedSet)?.itemRef === itemRef;
  }

  return {
    id: timedSet.id,
    state,
    checkDeadline,
    selectAnswer(itemRef, answer) {
      checkDeadline();
      if (isCurrentQuestion(itemRef)) updateSet(setCurrentAnswer(timedSet, answer));
    },
    submitAnswer(itemRef) {
      checkDeadline();
      if (isCurrentQuestion(itemRef)) updateSet(closeCurrentQuestion(timedSet, clock.getNow()));
    },
  };
}

function computeRunState(timedSet: TimedSet, items: readonly PlayableItem[]): TimedRunState {
  const questions = timedSet.questions.flatMap((question) => {
    const item = items.find(({ itemRef }) => itemRef === question.itemRef);
    return item ? [{ ...item, ...question }] : [];
  });
  const currentQuestion = questions.find(({ isClosed }) => !isClosed);
  if (!currentQuestion) {
    const answeredItems = questions.map((question) => ({
      ...question,
      correct: isAnswerCorrect(question.step, question.answer),
    }));
    return { kind: "review", answeredItems };
  }
  return {
    kind: "question",
    ...currentQuestion,
    questionIndex: questions.indexOf(currentQuestion),
    questionCount: questions.length,
    deadline: timedSet.deadline,
  };
}
