import { expect, type Page, test } from "@playwright/test";

import { getRelativeDate, signIn, startAsLearner } from "./support/accounts";
import { setClockToNoon } from "./support/clock";
import { readLesson, readTotalXp } from "./support/emulatorData";
import { getButton, getHeading, getText, openTab } from "./support/locators";
import { playNextLesson, playSteps, selectAnswer, tapCheck, tapOption } from "./support/player";

/** Opens the first lesson and plays up to its first multiple-choice step, which it returns. */
async function openFirstChoiceStep(page: Page) {
  await startAsLearner(page);
  await getButton(page, "Continue lesson").click();
  const { steps } = await readLesson("f1-1");
  await playSteps(page, steps.slice(0, 3));
  return steps[3];
}

test("check 2: a lesson with every answer right shows 15 XP and updates the unit", async ({
  page,
}) => {
  await startAsLearner(page);
  await playNextLesson(page, "f1-1");
  await expect(getHeading(page, "Perfect lesson")).toBeVisible();
  await expect(getText(page, "15 XP")).toBeVisible();
  await expect(getText(page, "1 of 4 lessons")).toBeVisible();
});

test("a wrong option shows its own note before the full explanation", async ({ page }) => {
  const step = await openFirstChoiceStep(page);
  await tapOption(page, step, 1);
  await tapCheck(page);
  await expect(page.getByRole("alert")).toContainText("Not quite");
  await expect(getText(page, step.optionNotes[1].en)).toBeInViewport({ ratio: 1 });
  await getButton(page, "Full explanation").click();
  await expect(getText(page, step.explanation.en)).toBeVisible();
});

test("a double tap on Check does not skip the feedback", async ({ page }) => {
  await selectAnswer(page, await openFirstChoiceStep(page));
  await getButton(page, "Check").click({ trial: true });
  // The paused clock keeps both taps inside the double-tap interval on a slow machine.
  await page.clock.pauseAt(Date.now() + 60_000);
  await getButton(page, "Check").dblclick();
  await expect(page.getByRole("alert")).toContainText("Correct");
  await expect(getText(page, "4 / 6")).toBeVisible();
});

test("number keys choose an option and Enter checks it", async ({ page }) => {
  await openFirstChoiceStep(page);
  await page.keyboard.press("2");
  await expect(page.getByRole("radio").nth(1)).toBeChecked();
  await expect(getButton(page, "Check")).toBeEnabled();
  await page.keyboard.press("Enter");
  await expect(page.getByRole("alert")).toContainText(/Correct|Not quite/);
});

test("Enter on a resumed step moves on by exactly one step", async ({ page }) => {
  await startAsLearner(page);
  await getButton(page, "Continue lesson").click();
  const [explainStep, orderStep] = (await readLesson("f1-1")).steps;
  await playSteps(page, [explainStep]);
  await selectAnswer(page, orderStep);
  await tapCheck(page);
  await page.reload();
  await getButton(page, "Continue lesson").click();
  await getButton(page, "Continue").click({ trial: true });
  await page.keyboard.press("Enter");
  await expect(getText(page, "3 / 6")).toBeVisible();
});

test("the verdict stays out of view until Check", async ({ page }) => {
  await selectAnswer(page, await openFirstChoiceStep(page));
  const verdict = page.getByText("Correct", { exact: true });
  await expect(verdict).toBeAttached();
  await expect(verdict).not.toBeInViewport();
  await tapCheck(page);
  await expect(verdict).toBeInViewport();
});

test("the Tab key skips the prerendered feedback and the next step", async ({ page }) => {
  await selectAnswer(page, await openFirstChoiceStep(page));
  await expect(page.getByText("Correct", { exact: true })).toBeAttached();
  await getButton(page, "Check").press("Tab");
  await expect(getButton(page, "Dev drawer")).toBeFocused();
});

test("killing the app keeps the step and its first answer", async ({ page }) => {
  await selectAnswer(page, await openFirstChoiceStep(page), false);
  await tapCheck(page);
  await page.reload();
  await getButton(page, "Continue lesson").click();
  await expect(getText(page, "4 / 6")).toBeVisible();
  await expect(page.getByRole("alert")).toContainText("Not quite");
});

test("a resumed step scrolls its options clear of the feedback", async ({ page }) => {
  await page.setViewportSize({ width: 320, height: 640 });
  await selectAnswer(page, await openFirstChoiceStep(page), false);
  await tapCheck(page);
  await page.reload();
  await expect(page.getByText("Not quite")).toBeAttached();
  await getButton(page, "Continue lesson").click();
  await expect(page.getByRole("radio").last()).toBeInViewport({ ratio: 1 });
});

test("Check keeps the selected option in view when the options overflow", async ({ page }) => {
  await page.setViewportSize({ width: 320, height: 480 });
  await page.emulateMedia({ reducedMotion: "reduce" });
  await openFirstChoiceStep(page);
  const firstOption = page.getByRole("radio").first();
  await firstOption.click();
  await tapCheck(page);
  await getButton(page, "Continue").click({ trial: true });
  await expect(firstOption).toBeInViewport({ ratio: 1 });
});

test("under 70% Results offers a retry that starts from the first step", async ({ page }) => {
  await startAsLearner(page);
  await playNextLesson(page, "f1-1", { wrongCount: 2 });
  await expect(getHeading(page, "Worth another try")).toBeVisible();
  await expect(getText(page, "0 of 4 lessons")).toBeVisible();
  await getButton(page, "Try the lesson again").click();
  await expect(getHeading(page, "Data travels in stages")).toBeVisible();
});

test("the review on Results shows the right answer of a missed step", async ({ page }) => {
  await startAsLearner(page);
  await playNextLesson(page, "f1-1", { wrongCount: 1 });
  await getButton(page, "Review your answers").click();
  await expect(getText(page, "Your answer")).toHaveCount(4);
  await expect(getText(page, "Right answer")).toHaveCount(1);
});

test("a perfect replay from the unit's lesson list pays 7 XP", async ({ page }) => {
  await startAsLearner(page, { lessonDates: [getRelativeDate(-1)] });
  await openTab(page, "Path");
  await getButton(page, "Lessons: First look at data").click();
  await getButton(page, "From source to dashboard Best 100%").click();
  await playSteps(page, (await readLesson("f1-1")).steps);
  await expect(getText(page, "7 XP")).toBeVisible();
});

test("a second browser shows the same progress", async ({ page, browser }) => {
  const today = await setClockToNoon(page);
  const { uid, email } = await startAsLearner(page);
  await playNextLesson(page, "f1-1");
  await expect.poll(() => readTotalXp(uid)).toBeGreaterThanOrEqual(15);

  const secondPage = await browser.newPage();
  await setClockToNoon(secondPage, today);
  await signIn(secondPage, email);
  await expect(getText(secondPage, `${await readTotalXp(uid)} of 20 XP`)).toBeVisible();
  await expect(getText(secondPage, "Tables, rows and keys")).toBeVisible();
  await secondPage.close();
});
