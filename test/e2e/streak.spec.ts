import { expect, test } from "@playwright/test";

import { listDates, shiftDate } from "../../src/domain/calendar";
import { startAsLearner } from "./support/accounts";
import { setClockToNoon } from "./support/clock";
import { getButton, getText } from "./support/locators";
import { playNextLesson } from "./support/player";

test("check 3: earning 10 XP takes a streak of 3 to 4", async ({ page }) => {
  const today = await setClockToNoon(page);
  await startAsLearner(page, { lessonDates: listDates(shiftDate(today, -3), 3) });
  await expect(getButton(page, /Streak: 3 days/)).toBeVisible();
  await expect(getText(page, "0 of 20 XP")).toBeVisible();

  await playNextLesson(page, "f1-4", { wrongCount: 1 });
  await expect(getText(page, "10 XP")).toBeVisible();
  await expect(getText(page, "3 → 4")).toBeVisible();
  await getButton(page, "Back to Home").click();
  await expect(getButton(page, /Streak: 4 days/)).toBeVisible();
});

test("check 4: a skipped day spends the freeze and keeps the streak of 8", async ({ page }) => {
  const today = await setClockToNoon(page);
  await startAsLearner(page, { lessonDates: listDates(shiftDate(today, -7), 8) });
  await expect(getButton(page, "Streak: 8 days. Streak freezes: 1")).toBeVisible();

  await page.clock.setSystemTime(`${shiftDate(today, 2)}T09:00Z`);
  await page.reload();
  await expect(getButton(page, "Streak: 8 days. Streak freezes: 0")).toBeVisible();
});

test("Home rolls over at midnight while it is open", async ({ page }) => {
  const today = await setClockToNoon(page);
  await startAsLearner(page, { lessonDates: [today] });
  await expect(getText(page, "10 of 20 XP")).toBeVisible();
  await page.clock.setSystemTime(`${shiftDate(today, 1)}T00:00Z`);
  await expect(getText(page, "0 of 20 XP")).toBeVisible();
});
