import type { PlayableItem } from "../../content/playableItem";
import { applyResult } from "../../domain/applyResult";
import { type Answer, isAnswerComplete, isAnswerCorrect } from "../../domain/grading";
import type { Result, ResultHeader, Verdict } from "../../domain/result";
import { computeStreak } from "../../domain/streak";
import type { XpAward } from "../../domain/xp";
import { openRunDraftRecord, type RunDraft, type StepResponse } from "../../storage/runDraft";
import { createResultHeader } from "../createResultHeader";
import { computeLearnerView, type LearnerView } from "../learnerView";
import { createObservable, type Observable } from "../observable";
import type { Session } from "../session";

export type AnsweredItem = PlayableItem & StepResponse;

/** What the Results screen shows for a finished run. */
export type RunSummary = Readonly<{
  result: Result;
  /** Null when the same result had already been recorded. */
  award: XpAward | null;
  streakBefore: number;
  answeredItems: readonly AnsweredItem[];
  /** The learner's view with `result` applied. */
  view: LearnerView;
}>;

type RunPosition = Readonly<{
  item: PlayableItem;
  itemIndex: number;
  /** Set once the item's answer has been checked. */
  response: StepResponse | undefined;
}>;

/** A lesson, quiz, placement or mistakes run in progress. Each change is saved as a draft. */
export type StepRun = Readonly<{
  id: string;
  items: readonly PlayableItem[];
  position: Observable<RunPosition>;
  /** Null until the run's result has been recorded. */
  summary: Observable<RunSummary | null>;
  getResponse(item: PlayableItem): StepResponse | undefined;
  /** True on the last item, once it needs no answer. */
  canFinish(): boolean;
  /** Returns the summary that the run would have if it finished now, and records nothing. */
  previewSummary(): RunSummary;
  /** Grades `answer` for the current item. Only the first complete answer counts. */
  submitAnswer(answer: Answer): void;
  /** Moves to the next item. After the last one, records the result once and sets `summary`. */
  advanceStep(): void;
}>;

export type StepRunOptions = Readonly<{
  /** Names the draft. Opening the same key again resumes it. */
  runKey: string;
  /** Must not be empty. */
  items: readonly PlayableItem[];
  /** The result id of a new run. Defaults to a random one. */
  resultId?: string;
  /** Set when the run may be opened without being played. Opening it then stores no draft. */
  beginsAtFirstAction?: boolean;
  buildResult(header: ResultHeader, verdicts: Verdict[]): Result;
}>;

export function readRunDraft({ services, uid }: Session, runKey: string): RunDraft | null {
  return openRunDraftRecord(services.store, uid, runKey).read();
}

export function openStepRun(session: Session, options: StepRunOptions): StepRun {
  const { services } = session;
  const { items } = options;
  const draftRecord = openRunDraftRecord(services.store, session.uid, options.runKey);
  const storedDraft = draftRecord.read();
  let hasBegun = storedDraft !== null || !options.beginsAtFirstAction;
  let draft: RunDraft = storedDraft ?? {
    id: options.resultId ?? services.createId(),
    startedAt: services.clock.getNow(),
    itemRefs: items.map(({ itemRef }) => itemRef),
    finishedItemRefs: [],
    responses: [],
  };
  const summary = createObservable<RunSummary | null>(null);
  const position = createObservable(findPosition(items, draft));
  if (hasBegun) draftRecord.write(draft);

  function updateDraft(changes: Partial<RunDraft>): void {
    const startedAt = hasBegun ? draft.startedAt : services.clock.getNow();
    hasBegun = true;
    draft = { ...draft, ...changes, startedAt };
    draftRecord.write(draft);
    position.setValue(findPosition(items, draft));
  }

  function canAdvance(): boolean {
    const { item, response } = position.getValue();
    return item.step.type === "explain" || response !== undefined;
  }

  function canFinish(): boolean {
    return position.getValue().itemIndex === items.length - 1 && canAdvance();
  }

  function gradeRun(): Omit<RunSummary, "award" | "view"> {
    const answeredItems = items.flatMap((item) => {
      const response = findResponse(draft, item);
      return response ? [{ ...item, ...response }] : [];
    });
    const verdicts = answeredItems.map(({ itemRef, correct }) => ({ itemRef, correct }));
    const result = options.buildResult(createResultHeader(services, draft), verdicts);
    const streakBefore = computeStreak(session.getView().learner.streak, result.date).current;
    return { result, streakBefore, answeredItems };
  }

  function predictSummary(): RunSummary {
    const gradedRun = gradeRun();
    const { result } = gradedRun;
    const { learner, catalog } = session.getView();
    const applied = applyResult(learner, result);
    const view = computeLearnerView(applied.learner, catalog, result.date, result.finishedAt);
    return { ...gradedRun, award: applied.award, view };
  }

  function finishRun(): void {
    const gradedRun = gradeRun();
    const award = session.recordResult(gradedRun.result)?.award ?? null;
    // While the result is only in memory, the draft lets the learner finish again after a restart.
    if (!session.learnerStore.hasUnsavedResults.getValue()) draftRecord.remove();
    else removeDraftOnceSaved();
    summary.setValue({ ...gradedRun, award, view: session.getView() });
  }

  function removeDraftOnceSaved(): void {
    const unsubscribe = session.learnerStore.hasUnsavedResults.subscribe(() => {
      unsubscribe();
      draftRecord.remove();
    });
  }

  return {
    id: draft.id,
    items,
    position,
    summary,
    canFinish,
    previewSummary: () => summary.getValue() ?? predictSummary(),
    getResponse: (item) => findResponse(draft, item),
    submitAnswer(answer) {
      const { item, response } = position.getValue();
      if (summary.getValue() || response || !isAnswerComplete(item.step, answer)) return;
      const correct = isAnswerCorrect(item.step, answer);
      const newResponse = { itemRef: item.itemRef, answer, correct };
      updateDraft({ responses: [...draft.responses, newResponse] });
    },
    advanceStep() {
      if (summary.getValue() || !canAdvance()) return;
      if (canFinish()) return finishRun();
      const { itemRef } = position.getValue().item;
      updateDraft({ finishedItemRefs: [...draft.finishedItemRefs, itemRef] });
    },
  };
}

/** Matches by item ref, so a draft stays valid when the editor adds or removes steps. */
function findPosition(items: readonly PlayableItem[], draft: RunDraft): RunPosition {
  const item =
    items.find(({ itemRef }) => !draft.finishedItemRefs.includes(itemRef)) ?? items.at(-1);
  if (!item) throw new Error(`Run "${draft.id}" has no items.`);
  return { item, itemIndex: items.indexOf(item), response: findResponse(draft, item) };
}

function findResponse(draft: RunDraft, item: PlayableItem): StepResponse | undefined {
  return draft.responses.find(({ itemRef }) => itemRef === item.itemRef);
}
