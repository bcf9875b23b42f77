import assert from "node:assert/strict";
import { test } from "node:test";
import { setImmediate as flushPromises } from "node:timers/promises";

import { deleteAccount } from "../../src/application/account/deleteAccount";
import { signInWithProvider } from "../../src/application/account/signInWithProvider";
import { createApplication } from "../../src/application/application";
import { createObservable } from "../../src/application/observable";
import type { AppServices } from "../../src/application/services/appServices";
import { RemoteError } from "../../src/application/services/remoteError";
import type { DocumentData } from "../../src/application/services/remoteServices";
import { startReminderSync } from "../../src/application/startReminderSync";
import { watchSessionEnd } from "../../src/application/watchSessionEnd";
import { createLearner } from "../../src/domain/learner";
import { reminderMessages } from "../../src/preferences/messages/reminder";
import { buildLessonResult, buildUser } from "../support/builders";
import { createFakeDevice } from "../support/fakeServices";
import { seedDeviceStore } from "../support/offlineSession";

const UID = "learner-1";
const QUEUED_RESULT_KEY = `account/${UID}/result/queued`;
const DEFAULT_SERVICES = createFakeDevice().services;
const IDENTITY = {
  signInWithProvider: async () => null,
  revokeProviderAccess: async () => undefined,
};

/** A signed-in device with a synced profile and one queued result. */
function openDevice(overrides: Partial<AppServices> = {}) {
  const authUid = createObservable<string | null>(UID);
  const { services } = createFakeDevice({
    auth: {
      ...DEFAULT_SERVICES.auth,
      watchUid: (onChange) => authUid.subscribe(() => onChange(authUid.getValue())),
    },
    identity: IDENTITY,
    ...overrides,
  });
  seedDeviceStore(services.store, createLearner(buildUser({ id: UID, reminderTime: "19:00" })), {});
  const application = createApplication(services);
  application.startSession(UID);
  const session = application.session.getValue()!;
  session.learnerStore.enqueueResult(buildLessonResult({ id: "queued" }));
  watchSessionEnd(application, session);
  const listAccountKeys = () => services.store.getAllKeys().filter((key) => key.includes(UID));
  return { application, session, authUid, listAccountKeys };
}

function createDatabase(documentsByPath: Record<string, DocumentData>) {
  return {
    ...DEFAULT_SERVICES.database,
    getDocument: async (path: string) => documentsByPath[path] ?? null,
  };
}

test("a cancelled provider sign-in stores nothing", async () => {
  const { services } = createFakeDevice({ identity: IDENTITY });
  const application = createApplication(services);
  await signInWithProvider(application, "apple");
  assert.equal(application.session.getValue(), null);
  assert.deepEqual(services.store.getAllKeys(), []);
});

test("deletion signs out and removes the account's local data", async () => {
  const { application, session, listAccountKeys } = openDevice({ callFunction: async () => null });
  await deleteAccount(application, session);
  assert.equal(application.session.getValue(), null);
  assert.deepEqual(listAccountKeys(), []);
});

test("a deletion is reported until the next sign-in", async () => {
  const { application, session } = openDevice({ callFunction: async () => null });
  await deleteAccount(application, session);
  assert.equal(application.isAccountDeleted.getValue(), true);
  application.startSession("learner-2");
  assert.equal(application.isAccountDeleted.getValue(), false);
});

test("a sign-out is not reported as a deletion", () => {
  const { application } = openDevice();
  application.signOut();
  assert.equal(application.isAccountDeleted.getValue(), false);
});

test("deletion cancels the reminder", async () => {
  const reminderCalls: string[] = [];
  const { application, session } = openDevice({
    callFunction: async () => null,
    reminders: {
      ...DEFAULT_SERVICES.reminders,
      getPermission: async () => "granted",
      scheduleReminder: async () => void reminderCalls.push("schedule"),
      cancelReminder: async () => void reminderCalls.push("cancel"),
    },
  });
  startReminderSync(session, reminderMessages);
  await flushPromises();
  await deleteAccount(application, session);
  await flushPromises();
  assert.deepEqual(reminderCalls, ["schedule", "cancel"]);
});

test("deletion continues after a failed revocation", async () => {
  const calls: string[] = [];
  const { application, session } = openDevice({
    callFunction: async (name) => calls.push(name),
    identity: {
      ...IDENTITY,
      async revokeProviderAccess() {
        calls.push("revokeProviderAccess");
        throw new RemoteError("refused");
      },
    },
  });
  await deleteAccount(application, session);
  assert.deepEqual(calls, ["revokeProviderAccess", "requestDeletion"]);
});

test("a deletion that cannot reach the server keeps the session and its data", async () => {
  const { application, session, listAccountKeys } = openDevice();
  const keysBefore = listAccountKeys();
  await assert.rejects(deleteAccount(application, session), { code: "unreachable" });
  assert.equal(application.session.getValue(), session);
  assert.deepEqual(listAccountKeys(), keysBefore);
});

test("a late deletion reply leaves the next account signed in", async () => {
  const { application, session, listAccountKeys } = openDevice({ callFunction: async () => null });
  const deletion = deleteAccount(application, session);
  application.startSession("learner-2");
  await deletion;
  assert.equal(application.session.getValue()?.uid, "learner-2");
  assert.deepEqual(listAccountKeys(), []);
});

for (const [finding, documentsByPath] of Object.entries({
  "a deletion mark": { [`users/${UID}`]: { deletionRequestedAt: 1 } },
  "an erased profile": {},
})) {
  test(`a device whose sync finds ${finding} removes its local data`, async () => {
    const { application, session, listAccountKeys } = openDevice({
      database: createDatabase(documentsByPath),
    });
    await session.sync.synchronize();
    assert.equal(application.session.getValue(), null);
    assert.deepEqual(listAccountKeys(), []);
  });
}

test("a missing profile before onboarding keeps the session", async () => {
  const application = createApplication(
    createFakeDevice({ database: createDatabase({}) }).services,
  );
  application.startSession(UID);
  const session = application.session.getValue()!;
  watchSessionEnd(application, session);
  await session.sync.synchronize();
  assert.equal(application.session.getValue(), session);
});

for (const { title, callFunction, expectedKeys } of [
  {
    title: "a deleted account's queue is removed",
    callFunction: async () => ({ isDeleted: true }),
    expectedKeys: [],
  },
  {
    title: "a live account's queue is kept",
    callFunction: async () => ({ isDeleted: false }),
    expectedKeys: [QUEUED_RESULT_KEY],
  },
  {
    title: "the queue is kept while the server is unreachable",
    callFunction: DEFAULT_SERVICES.callFunction,
    expectedKeys: [QUEUED_RESULT_KEY],
  },
]) {
  test(`when Auth signs the device out, ${title}`, async () => {
    const { application, authUid, listAccountKeys } = openDevice({ callFunction });
    authUid.setValue(null);
    await flushPromises();
    assert.equal(application.session.getValue(), null);
    assert.deepEqual(listAccountKeys(), expectedKeys);
  });
}
