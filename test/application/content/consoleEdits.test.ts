import assert from "node:assert/strict";
import { test } from "node:test";
import { setImmediate as flushMicrotasks } from "node:timers/promises";

import { startLesson } from "../../../src/application/runs/lessonRun";
import { getPartition } from "../../../src/content/partitions";
import { buildCardsResult } from "../../support/builders";
import { playLesson, startScenario } from "../../support/memoryScenario";
import { buildLesson } from "../../support/sampleContent";
import type { SyncDevice } from "../../support/syncDevice";

const EDITED_LESSON = { ...buildLesson("b1-1", "b1"), xp: 20 };
const BROKEN_LESSON = { ...EDITED_LESSON, steps: "none" };

function readFirstLessonXp(device: SyncDevice) {
  return device.getSession().content.readPartition(getPartition("lessons", { unitId: "b1" }))?.[0]
    .xp;
}

function listFirstUnitLessons(device: SyncDevice) {
  const { lessons } = device.getView().path[0].units[0];
  return lessons.map(({ lessonId, status }) => `${lessonId} ${status}`);
}

test("an edit reaches a learner at the next start", async (context) => {
  const { device, server } = await startScenario();
  server.editContent("lessons", "b1-1", EDITED_LESSON);
  device.restartApplication();
  await device.startTriggers(context);
  assert.equal(readFirstLessonXp(device), 20);
});

test("an edit reaches a learner at the next foreground", async (context) => {
  const { device, server } = await startScenario();
  await device.startTriggers(context);
  server.editContent("lessons", "b1-1", EDITED_LESSON);
  await device.resumeApplication();
  assert.equal(readFirstLessonXp(device), 20);
});

test("an edit replaces a preloaded lesson when it is opened", async () => {
  const { device, server } = await startScenario();
  const preloadedStart = startLesson(device.getSession(), "b1-1");
  server.editContent("lessons", "b1-1", EDITED_LESSON);
  await device.refreshAll();
  assert.equal(startLesson(device.getSession(), "b1-1", preloadedStart).lesson.xp, 20);
});

test("an edit fetches only its own partition", async () => {
  const { device, server } = await startScenario();
  server.editContent("lessons", "b1-1", EDITED_LESSON);
  device.link.readCount = 0;
  await device.getSession().content.refreshPartitions();
  // published/versions and the two lessons of the unit.
  assert.equal(device.link.readCount, 3);
});

test("a refresh that loses the link midway keeps the partition and is retried", async (context) => {
  const { device, server } = await startScenario();
  await device.startTriggers(context);
  server.editContent("lessons", "b1-1", EDITED_LESSON);
  const refresh = device.refreshAll();
  device.link.state = "offline";
  await refresh;
  assert.equal(readFirstLessonXp(device), 10);

  device.link.state = "online";
  context.mock.timers.tick(20_000);
  await flushMicrotasks();
  assert.equal(readFirstLessonXp(device), 20);
});

test("a device keeps its last good copy of a broken lesson", async () => {
  const { device, server } = await startScenario();
  server.editContent("lessons", "b1-1", BROKEN_LESSON);
  await device.refreshAll();
  assert.equal(playLesson(device, "b1-1").award?.totalXp, 15);
});

test("a device without a good copy skips a broken lesson until it is fixed", async () => {
  const { server, addDevice } = await startScenario();
  server.editContent("lessons", "b1-1", BROKEN_LESSON);
  const device = await addDevice();
  assert.deepEqual(listFirstUnitLessons(device), ["b1-2 available"]);

  server.editContent("lessons", "b1-1", EDITED_LESSON);
  await device.refreshAll();
  assert.deepEqual(listFirstUnitLessons(device), ["b1-1 available", "b1-2 locked"]);
});

test("a broken track or unit leaves the rest of the path playable", async () => {
  const { server, addDevice } = await startScenario();
  server.editContent("tracks", "paid", { title: 7 });
  server.editContent("units", "b1", { lessonIds: null });
  assert.equal(playLesson(await addDevice(), "b2-1").award?.totalXp, 15);
});

test("a deleted lesson stops counting toward its unit", async () => {
  const { device, server } = await startScenario();
  playLesson(device, "b1-1");
  server.editContent("lessons", "b1-2");
  await device.refreshAll();
  assert.equal(device.getView().path[0].units[0].status, "completed");
});

test("a lesson added to a completed track shows as new and locks nothing", async () => {
  const { device, server, addDevice } = await startScenario();
  for (const lessonId of ["b1-1", "b1-2", "b2-1", "b2-2", "b3-1", "b3-2"]) {
    playLesson(device, lessonId);
    await flushMicrotasks();
  }
  const lessonIds = ["b1-1", "b1-2", "b1-3"];
  server.editContent("lessons", "b1-3", buildLesson("b1-3", "b1"));
  server.editContent("units", "b1", { ...server.documents.get("units/b1"), lessonIds });
  await device.refreshAll();

  assert.equal(listFirstUnitLessons(device)[2], "b1-3 available");
  assert.equal(device.getView().path[1].status, "available");
  assert.equal((await addDevice()).getView().path[1].status, "available");
});

test("a due card that the editor deletes leaves the deck", async () => {
  const { device, server } = await startScenario();
  const result = buildCardsResult(1, "2027-01-01");
  await device.recordResults({ ...result, ratings: [{ ...result.ratings[0], cardId: "b1-c" }] });
  server.editContent("flashcards", "b1-c");
  await device.refreshAll();
  const cards = device
    .getSession()
    .content.readPartition(getPartition("flashcards", { trackId: "basics" }));
  assert.deepEqual(
    cards?.map(({ id }) => id),
    ["b2-c", "b3-c"],
  );
});
