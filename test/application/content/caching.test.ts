import assert from "node:assert/strict";
import { test } from "node:test";
import { setImmediate as flushMicrotasks } from "node:timers/promises";

import { startLesson } from "../../../src/application/runs/lessonRun";
import { getPartition } from "../../../src/content/partitions";
import { deviceKeys } from "../../../src/storage/keys";
import { listKeys } from "../../../src/storage/stringStore";
import { PATHS, playLesson, startScenario } from "../../support/memoryScenario";
import type { SyncDevice } from "../../support/syncDevice";

const PREMIUM_PARTITION_KEYS = ["flashcards:paid", "lessons:p2", "questions:paid:true"];

function listStoredPartitionKeys({ store }: SyncDevice) {
  const { partitionPrefix } = deviceKeys;
  return listKeys(store, partitionPrefix)
    .map((key) => key.slice(partitionPrefix.length))
    .sort();
}

function listStoredPremiumKeys(device: SyncDevice) {
  return listStoredPartitionKeys(device).filter((key) => PREMIUM_PARTITION_KEYS.includes(key));
}

async function startInSpecialization(isPremium: boolean) {
  const scenario = await startScenario({ isPremium });
  await scenario.device
    .getSession()
    .content.loadPartitions([getPartition("lessons", { unitId: "p1" })]);
  playLesson(scenario.device, "p1-1");
  await flushMicrotasks();
  return scenario;
}

test("sign-in caches the catalog, the current and next unit, the quiz pool and the cards", async () => {
  const { device } = await startScenario();
  assert.deepEqual(listStoredPartitionKeys(device), [
    "flashcards:basics",
    "lessons:b1",
    "lessons:b2",
    "questions:basics:false",
    "questions:core:false",
    "tracks",
    "units",
  ]);
});

test("completing a unit caches the unit after the next", async () => {
  const { device } = await startScenario();
  playLesson(device, "b1-1");
  playLesson(device, "b1-2");
  await flushMicrotasks();
  assert.ok(listStoredPartitionKeys(device).includes("lessons:b3"));
});

test("after a refresh while offline, every cached lesson plays and the next is not cached", async () => {
  const { device } = await startScenario();
  device.link.state = "offline";
  await device.refreshAll();
  device.restartApplication();
  for (const lessonId of ["b1-1", "b1-2", "b2-1", "b2-2"]) playLesson(device, lessonId);
  assert.equal(startLesson(device.getSession(), "b3-1").kind, "notCached");
});

test("concurrent requests for a partition read it once", async () => {
  const { device } = await startScenario();
  const loadUnit = () =>
    device.getSession().content.loadPartitions([getPartition("lessons", { unitId: "b3" })]);
  device.link.readCount = 0;
  await Promise.all([loadUnit(), loadUnit()]);
  assert.equal(device.link.readCount, 2);
});

test("a purchase caches the premium partitions of an active specialization", async () => {
  const { device, server } = await startInSpecialization(false);
  assert.deepEqual(listStoredPremiumKeys(device), []);
  server.documents.set(PATHS.entitlement, { premium: true, source: "ios" });
  await device.refreshAll();
  assert.deepEqual(listStoredPremiumKeys(device), PREMIUM_PARTITION_KEYS);
});

test("a refund removes the premium partitions", async () => {
  const { device, server } = await startInSpecialization(true);
  server.documents.set(PATHS.entitlement, { premium: false, source: "ios" });
  await device.refreshAll();
  assert.deepEqual(listStoredPremiumKeys(device), []);
});

test("an entitlement that expires while the app is open removes the premium partitions", async (context) => {
  const { device, server } = await startInSpecialization(true);
  const expiresAt = device.time.now + 60_000;
  server.documents.set(PATHS.entitlement, { premium: true, source: "ios", expiresAt });
  await device.startTriggers(context);
  device.time.now = expiresAt;
  await device.resumeApplication();
  assert.equal(device.getView().isPremium, false);
  assert.deepEqual(listStoredPremiumKeys(device), []);
});

test("a damaged index leaves no unreachable partition in the store", async () => {
  const { device } = await startInSpecialization(true);
  device.store.set(deviceKeys.partitionIndex, "[");
  device.restartApplication();
  assert.deepEqual(listStoredPartitionKeys(device), []);
});

for (const key of ["content/index", "content/partition/units", "content/partition/lessons:b1"]) {
  test(`a damaged ${key} is fetched again`, async () => {
    const { device } = await startScenario();
    device.store.set(key, device.store.getString(key)!.slice(0, -5));
    device.restartApplication();
    await device.refreshAll();
    assert.equal(playLesson(device, "b1-1").award?.totalXp, 15);
  });
}
