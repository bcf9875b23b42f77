import assert from "node:assert/strict";
import { test } from "node:test";

import {
  countUnreadableResults,
  dismissUnreadableResults,
} from "../../../src/application/sync/unreadableResults";
import { getAccountKeys } from "../../../src/storage/keys";
import { buildLessonResult, buildQuizResult } from "../../support/builders";
import { PATHS, startScenario, UID } from "../../support/memoryScenario";

const { resultPrefix } = getAccountKeys(UID);
const PREMIUM_ONLY_RESULT = buildQuizResult({ quizNumber: 2 });

test("only the result that the server refuses counts as refused", async () => {
  const { device } = await startScenario();
  await device.recordResults(PREMIUM_ONLY_RESULT, buildLessonResult());
  assert.equal(device.getSession().sync.refusedCount.getValue(), 1);
});

test("a result queued offline does not count as refused", async () => {
  const { device } = await startScenario();
  device.link.state = "offline";
  await device.recordResults(buildLessonResult());
  assert.equal(device.getSession().sync.refusedCount.getValue(), 0);
});

test("a result stops counting as refused once the server accepts it", async () => {
  const { device, server } = await startScenario();
  await device.recordResults(PREMIUM_ONLY_RESULT);
  server.documents.set(PATHS.entitlement, { premium: true, source: "ios" });
  await device.refreshAll();
  assert.equal(device.getSession().sync.refusedCount.getValue(), 0);
});

test("only the damaged queue entry counts as unreadable", async () => {
  const { device } = await startScenario();
  device.link.state = "offline";
  await device.recordResults(buildLessonResult());
  device.store.set(`${resultPrefix}damaged`, "{");
  device.restartApplication();
  assert.equal(countUnreadableResults(device.getSession()), 1);
});

test("a dismissed entry stays in the store and is not counted after a restart", async () => {
  const { device } = await startScenario();
  device.store.set(`${resultPrefix}damaged`, "{");
  dismissUnreadableResults(device.getSession());
  device.restartApplication();
  assert.equal(countUnreadableResults(device.getSession()), 0);
  assert.equal(device.store.getString(`${resultPrefix}damaged`), "{");
});

test("an entry that is damaged after a dismissal is counted", async () => {
  const { device } = await startScenario();
  device.store.set(`${resultPrefix}first`, "{");
  dismissUnreadableResults(device.getSession());
  device.store.set(`${resultPrefix}second`, "{");
  assert.equal(countUnreadableResults(device.getSession()), 1);
});
