import type { Page } from "@playwright/test";
import { initializeApp } from "firebase/app";
import { connectAuthEmulator, initializeAuth, signInWithCustomToken } from "firebase/auth";

import { PROJECT_ID } from "../../../dev/stackAddress";
import { deviceKeys } from "../../../src/storage/keys";
import { TEST_PORTS } from "../../support/testStack";
import { admin } from "./emulatorData";

const app = initializeApp({ projectId: PROJECT_ID, apiKey: "emulator" });
const auth = initializeAuth(app);
connectAuthEmulator(auth, `http://127.0.0.1:${TEST_PORTS.auth}`, { disableWarnings: true });

/** Returns the localStorage entries that Firebase Auth and MMKV hold once `uid` has signed in. */
async function createSessionEntries(uid: string) {
  const { user } = await signInWithCustomToken(auth, await admin.auth.createCustomToken(uid));
  return {
    [`firebase:authUser:${app.options.apiKey}:${app.name}`]: JSON.stringify(user),
    [`pipewise\\${deviceKeys.activeUid}`]: JSON.stringify({ formatVersion: 1, value: uid }),
  };
}

/** Opens the app signed in as `uid` with nothing cached, without visiting the sign-in screens. */
export async function launchSignedIn(page: Page, uid: string) {
  const initScript = await page.addInitScript(
    (entries) => Object.assign(localStorage, entries),
    await createSessionEntries(uid),
  );
  await page.goto("/");
  // A later launch must find only what the app itself has stored.
  await initScript.dispose();
}
