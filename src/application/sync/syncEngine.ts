import { applyResult } from "../../domain/applyResult";
import type { LocalDate } from "../../domain/calendar";
import type { Learner } from "../../domain/learner";
import type { Result } from "../../domain/result";
import type { Snapshot } from "../../storage/snapshot";
import type { LearnerStore } from "../learnerStore";
import { createObservable, type Observable } from "../observable";
import { getErrorCode, RemoteError } from "../services/remoteError";
import type { Database } from "../services/remoteServices";
import { trimHistory } from "./activityHistory";
import { buildResultBatch } from "./buildResultBatch";
import { createLearnerReader } from "./learnerReader";
import { pullSnapshot } from "./pullSnapshot";

const MAX_COMMIT_ATTEMPTS = 5;

type SyncOutcome =
  | Readonly<{ kind: "synced" }>
  /** `code` is a RemoteError code, including "profile-missing" and "account-deleted". */
  | Readonly<{ kind: "failed"; code: string }>;

export type SyncEngine = Readonly<{
  /** Null until the first pass ends. Each pass sets a new object. */
  lastOutcome: Observable<SyncOutcome | null>;
  /** The number of results that the server refused in the last complete pass. They stay queued. */
  refusedCount: Observable<number>;
  /** Pulls the server's records and then sends the queue. */
  synchronize(): Promise<SyncOutcome>;
  /** Sends the queue, and pulls only after a refusal. */
  sendQueue(): Promise<SyncOutcome>;
}>;

type SyncDependencies = Readonly<{
  uid: string;
  database: Database;
  learnerStore: LearnerStore;
  getToday: () => LocalDate;
  /** Once aborted, the engine starts no commit, stores nothing and notifies no listener. */
  signal: AbortSignal;
}>;

/** Passes run one at a time and never reject. docs/architecture.md describes the protocol. */
export function createSyncEngine(dependencies: SyncDependencies): SyncEngine {
  const { uid, database, learnerStore, getToday, signal } = dependencies;
  const { queue } = learnerStore;
  const reader = createLearnerReader(database, uid);
  const lastOutcome = createObservable<SyncOutcome | null>(null);
  const refusedCount = createObservable(0);
  let lastPass: Promise<unknown> = Promise.resolve();
  let waitingPass: Promise<SyncOutcome> | null = null;
  let isPullRequested = false;

  function assertActive(): void {
    if (signal.aborted) throw new RemoteError("aborted");
  }

  function saveSnapshot(snapshot: Snapshot): Snapshot {
    assertActive();
    const trimmed = trimHistory(snapshot, getToday());
    learnerStore.saveSnapshot(trimmed);
    return trimmed;
  }

  async function pullRecords(): Promise<Snapshot> {
    const local = learnerStore.getSnapshot();
    const queuedResultIds = queue.listResults().map(({ id }) => id);
    const pulled = await pullSnapshot(reader, { local, queuedResultIds, today: getToday() });
    if (!pulled) throw new RemoteError("profile-missing");
    if (pulled === local) return local;
    const saved = saveSnapshot(pulled);
    learnerStore.recomputeLearner();
    return saved;
  }

  /** Adds the days that `result` changes and that are older than the snapshot's history. */
  async function loadOldDays(snapshot: Snapshot, result: Result): Promise<Learner> {
    const { learner, historyStartDate } = snapshot;
    const dates = result.kind === "quiz" ? [result.date, result.quizDate] : [result.date];
    const oldDates = dates.filter((date) => date < historyStartDate);
    if (oldDates.length === 0) return learner;
    const oldDays = await reader.readDailyActivity(["date", "in", oldDates]);
    return { ...learner, dailyActivity: { ...learner.dailyActivity, ...oldDays } };
  }

  /** Resolves to false when the server refuses the batch. */
  async function commitResult(snapshot: Snapshot, result: Result): Promise<boolean> {
    const before = await loadOldDays(snapshot, result);
    const { learner } = applyResult(before, result);
    assertActive();
    try {
      await database.commitBatch(buildResultBatch(result, before, learner));
    } catch (error) {
      if (getErrorCode(error) === "refused") return false;
      throw error;
    }
    saveSnapshot({ ...snapshot, learner, settledResultIds: [result.id] });
    return true;
  }

  async function sendResult(result: Result): Promise<void> {
    for (let attempt = 0; attempt < MAX_COMMIT_ATTEMPTS; attempt++) {
      const snapshot = learnerStore.getSnapshot() ?? (await pullRecords());
      if (!queue.hasResult(result.id) || (await commitResult(snapshot, result))) return;

      const pulled = await pullRecords();
      if (pulled.learner.head.rev !== snapshot.learner.head.rev) continue;
      // The revision was right, so the result is either a duplicate or invalid. It stays queued
      // unless the server has it, in which case a second pull is certain to include it.
      const settledResultIds = await reader.findStoredResultIds([result.id]);
      if (settledResultIds.length > 0) saveSnapshot({ ...(await pullRecords()), settledResultIds });
      return;
    }
    throw new RemoteError("contended");
  }

  async function runPass(): Promise<SyncOutcome> {
    const shouldPull = isPullRequested;
    waitingPass = null;
    isPullRequested = false;
    let outcome: SyncOutcome = { kind: "synced" };
    try {
      assertActive();
      learnerStore.flushWrites();
      if (shouldPull) await pullRecords();
      const results = queue.listResults();
      for (const result of results) await sendResult(result);
      assertActive();
      refusedCount.setValue(results.filter(({ id }) => queue.hasResult(id)).length);
    } catch (error) {
      isPullRequested ||= shouldPull;
      outcome = { kind: "failed", code: getErrorCode(error) };
    }
    if (signal.aborted) return outcome;
    learnerStore.recomputeLearner();
    lastOutcome.setValue(outcome);
    return outcome;
  }

  function sendQueue(): Promise<SyncOutcome> {
    waitingPass ??= lastPass.then(runPass, runPass);
    lastPass = waitingPass;
    return waitingPass;
  }

  return {
    lastOutcome,
    refusedCount,
    sendQueue,
    synchronize() {
      isPullRequested = true;
      return sendQueue();
    },
  };
}
