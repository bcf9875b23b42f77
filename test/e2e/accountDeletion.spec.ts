import { test as baseTest, expect, type Page } from "@playwright/test";

import { createAccount, expectHome, signIn, startAsLearner } from "./support/accounts";
import { getLeagueRow, seedOwnGroup } from "./support/league";
import { getButton, openTab } from "./support/locators";
import { tapContinue } from "./support/player";

/** `secondPage` is another device: it shares no storage with `page`. */
const test = baseTest.extend<{ secondPage: Page }>({
  secondPage: async ({ browser }, provideFixture) => {
    const context = await browser.newContext();
    await provideFixture(await context.newPage());
    await context.close();
  },
});

async function openDeletionScreen(page: Page) {
  await openTab(page, "Profile");
  await getButton(page, "Settings").click();
  await getButton(page, "Delete my account").click();
}

async function confirmDeletion(page: Page) {
  await getButton(page, "Delete my account").click();
  await getButton(page, "Delete permanently").click();
}

async function expectWelcome(page: Page) {
  await expect(getButton(page, "Continue with e-mail")).toBeVisible();
}

function readLocalStorage(page: Page) {
  return page.evaluate(() => JSON.stringify(localStorage));
}

test("check 10: deletion returns to Welcome and takes the name off a second learner's open League", async ({
  page,
  secondPage,
}) => {
  const learner = await createAccount({ user: { displayName: "soft_delete" } });
  await signIn(page, learner.email);
  await expectHome(page);
  const rival = await startAsLearner(secondPage);
  await seedOwnGroup([learner, rival]);
  await openTab(secondPage, "League");
  await expect(getLeagueRow(secondPage, "soft_delete")).toBeVisible();

  await openDeletionScreen(page);
  await confirmDeletion(page);

  await expectWelcome(page);
  await expect(getLeagueRow(secondPage, "soft_delete")).toHaveCount(0);
  await expect(getLeagueRow(secondPage, "You")).toBeVisible();
});

test("a deletion whose reply was lost shows an error and completes when repeated", async ({
  page,
}) => {
  const { uid } = await startAsLearner(page);
  await openDeletionScreen(page);
  await page.route(
    "**/requestDeletion",
    async (route) => {
      await route.fetch();
      await route.abort();
    },
    { times: 1 },
  );
  await confirmDeletion(page);
  await expect(page.getByRole("alert")).toContainText("We couldn't confirm the deletion.");

  await confirmDeletion(page);
  await expectWelcome(page);
  await expect.poll(() => readLocalStorage(page)).not.toContain(uid);
});

test("another device drops a deleted account's data at its next launch", async ({
  page,
  secondPage,
}) => {
  const { uid, email } = await startAsLearner(page);
  await signIn(secondPage, email);
  await expectHome(secondPage);
  await getButton(secondPage, /Continue lesson/).click();
  await tapContinue(secondPage);
  expect(await readLocalStorage(secondPage)).toContain(`${uid}/runDraft/`);

  await openDeletionScreen(page);
  await confirmDeletion(page);
  await expectWelcome(page);
  await secondPage.reload();

  await expectWelcome(secondPage);
  await expect.poll(() => readLocalStorage(secondPage)).not.toContain(uid);
});
