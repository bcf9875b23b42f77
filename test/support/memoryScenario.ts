import assert from "node:assert/strict";

import { startLesson } from "../../src/application/runs/lessonRun";
import { getUserPaths } from "../../src/domain/userPaths";
import { buildUser, findUidByMissions } from "./builders";
import { createMemoryFirestore } from "./memoryFirestore";
import { listSampleDocuments } from "./sampleContent";
import { createSyncDevice, type SyncDevice } from "./syncDevice";

/** This learner's missions on DEFAULT_DATE are 15 cards, a quiz and 12 correct answers. */
export const UID = findUidByMissions({ excluded: ["earnXp", "finishLessons", "perfectLesson"] });
export const OTHER_UID = "other-learner";
export const PATHS = getUserPaths(UID);

/** An in-memory server with the sample content, and a device that is signed in as UID and synced. */
export async function startScenario({ isPremium = false } = {}) {
  const server = createMemoryFirestore();
  for (const id of [UID, OTHER_UID]) server.addUser(buildUser({ id }));
  if (isPremium) server.documents.set(PATHS.entitlement, { premium: true, source: "ios" });
  for (const { collection, fields } of listSampleDocuments()) {
    server.editContent(collection, fields.id, fields);
  }

  async function addDevice() {
    const device = createSyncDevice(server.connect);
    await device.signIn(UID);
    return device;
  }

  const getServerXp = () => server.documents.get(PATHS.head)?.totalXp ?? 0;
  return { server, device: await addDevice(), addDevice, getServerXp };
}

/** Answers the only step of a sample lesson correctly. `advance` on the returned run finishes it. */
export function answerLesson(device: SyncDevice, lessonId: string) {
  const start = startLesson(device.getSession(), lessonId);
  assert.ok(start.kind === "started", `Lesson ${lessonId} did not start: ${start.kind}.`);
  start.run.submitAnswer([0]);
  return start.run;
}

/** Plays a sample lesson perfectly and returns what Results shows. */
export function playLesson(device: SyncDevice, lessonId: string) {
  const run = answerLesson(device, lessonId);
  run.advanceStep();
  return run.summary.getValue()!;
}
