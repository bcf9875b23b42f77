import { expect, test } from "@playwright/test";

import { getAccountKeys } from "../../src/storage/keys";
import { buildLessonResult } from "../support/builders";
import { getRelativeDate, startAsLearner } from "./support/accounts";
import { getButton, getText, openTab } from "./support/locators";

test("Home reports a refused result and an unreadable one", async ({ page }) => {
  const { uid } = await startAsLearner(page);
  // The rules allow a lessonXp of at most 100.
  const result = buildLessonResult({ id: "refused", date: getRelativeDate(), lessonXp: 101 });
  const keyPrefix = `pipewise\\${getAccountKeys(uid).resultPrefix}`;
  await page.evaluate((entries) => void Object.assign(localStorage, entries), {
    [`${keyPrefix}refused`]: JSON.stringify({ formatVersion: 1, value: { sequence: 1, result } }),
    [`${keyPrefix}unreadable`]: "{",
  });
  await page.reload();

  const unreadableNotice = getText(page, /^1 result on this device couldn't be read/);
  await expect(getText(page, /^1 result couldn't be saved to your account/)).toBeVisible();
  await expect(unreadableNotice).toBeVisible();
  await getButton(page, "Close").click();
  await expect(unreadableNotice).toBeHidden();
});

test("Welcome confirms that the account was deleted", async ({ page }) => {
  await startAsLearner(page);
  await openTab(page, "Profile");
  await getButton(page, "Settings").click();
  await getButton(page, "Delete my account").click();
  await getButton(page, "Delete my account").click();
  await getButton(page, "Delete permanently").click();
  await expect(getText(page, /^Your account was deleted/)).toBeVisible();
});
