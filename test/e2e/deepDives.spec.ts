import { expect, type Page, test } from "@playwright/test";

import { startAsLearner } from "./support/accounts";
import { seedAllowanceUsage } from "./support/emulatorData";
import { getButton, getHeading, getText, openTab } from "./support/locators";

const FREE_ARTICLE_TITLE = /^The join that doubled revenue/;
const FIRST_SECTION_TITLE = "Start with an answer you can add by hand";

/** Signs in a free learner who has used `usedCount` articles, and lists the SQL ones. */
async function openSqlArticles(page: Page, usedCount: number) {
  const { uid } = await startAsLearner(page);
  await seedAllowanceUsage(uid, "articles", usedCount);
  await openTab(page, "Practice");
  await getButton(page, /^Deep Dives.* left this week/).click();
  await page.getByRole("radio", { name: "SQL" }).click();
}

test("an article counts once and can be reread offline", async ({ page, context }) => {
  await openSqlArticles(page, 0);
  await getButton(page, FREE_ARTICLE_TITLE).click();
  await getButton(page, "Read and download").click();
  await expect(getHeading(page, FIRST_SECTION_TITLE)).toBeVisible();
  await getButton(page, "Back").click();
  await expect(getText(page, "2 left this week")).toBeVisible();

  await context.setOffline(true);
  await getButton(page, FREE_ARTICLE_TITLE).click();
  await expect(page.getByRole("table", { name: "parcels" })).toBeVisible();
});

test("a fourth article shows only its preview and the upgrade prompt", async ({ page }) => {
  await openSqlArticles(page, 3);
  await getButton(page, FREE_ARTICLE_TITLE).click();
  await expect(getText(page, /^On Monday, a small pull request/)).toBeVisible();
  await expect(getText(page, "You've used this week's 3 Deep Dives")).toBeVisible();
  await expect(getHeading(page, FIRST_SECTION_TITLE)).toHaveCount(0);
});

test("a premium article shows the upgrade prompt instead of its body", async ({ page }) => {
  await openSqlArticles(page, 0);
  await getButton(page, /min read Premium$/)
    .first()
    .click();
  await expect(getText(page, "This is a Premium Deep Dive")).toBeVisible();
  await expect(page.getByRole("table")).toHaveCount(0);
});

test("Keep reading opens the upgrade sheet, which leads to Premium", async ({ page }) => {
  await openSqlArticles(page, 3);
  await getButton(page, FREE_ARTICLE_TITLE).click();
  await getButton(page, "Keep reading").click();
  await expect(page.getByRole("dialog")).toContainText("You get more on Monday.");
  await getButton(page, "See Premium").click();
  await expect(getButton(page, /^Restore/)).toBeVisible();
});
