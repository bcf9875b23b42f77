import { expect, type Page, test } from "@playwright/test";
import { millisecondsInDay } from "date-fns/constants";

import { NEW_CARD_SCHEDULE } from "../../src/domain/cardSchedule";
import { buildResultHeader } from "../support/builders";
import { getRelativeDate, startAsLearner } from "./support/accounts";
import { setClockToNoon } from "./support/clock";
import { readCollection, readDocument, readTotalXp } from "./support/emulatorData";
import { getButton, getHeading, getText, openTab } from "./support/locators";

async function openDueCards(page: Page) {
  await openTab(page, "Practice");
  await getButton(page, "Review").click();
}

async function rateCardsGood(page: Page, cardCount: number) {
  for (let index = 0; index < cardCount; index++) {
    await getButton(page, "Show answer").click();
    await getButton(page, /^Good/).click();
  }
}

test("check 5: Good on a card with ease 2.5 and a 4-day interval makes it due in 10 days", async ({
  page,
}) => {
  const cardId = (await readCollection("flashcards")).find(({ unitId }) => unitId === "f1")!.id;
  const header = buildResultHeader(getRelativeDate(-4));
  // Easy gives a new card an interval of 4 days and leaves its ease at 2.5.
  const rating = {
    cardId,
    rating: "easy",
    ratedAt: header.finishedAt,
    schedule: NEW_CARD_SCHEDULE,
  } as const;
  const { uid } = await startAsLearner(page, {
    results: [{ ...header, kind: "cards", ratings: [rating] }],
  });
  await openDueCards(page);
  await getButton(page, "Show answer").click();
  for (const name of ["Again 1 day", "Hard 5 days", "Easy 13 days"]) {
    await expect(getButton(page, name)).toBeVisible();
  }
  await getButton(page, "Good 10 days").click();
  await getButton(page, "Finish reviewing").click();

  const readReview = async () => (await readDocument(`users/${uid}/cardReviews/${cardId}`))!;
  await expect.poll(readReview).toMatchObject({ ease: 2.5, intervalDays: 10 });
  const { dueAt, reviewedAt } = await readReview();
  expect(dueAt.toMillis() - reviewedAt.toMillis()).toBe(10 * millisecondsInDay);
});

test("cards reviewed offline end on All caught up and sync after reconnecting", async ({
  page,
  context,
}) => {
  await setClockToNoon(page);
  const { uid } = await startAsLearner(page);
  await openTab(page, "Practice");
  await expect(getText(page, "10 cards for today")).toBeVisible();
  await context.setOffline(true);
  await getButton(page, "Review").click();
  await rateCardsGood(page, 10);
  await expect(getText(page, "10 XP")).toBeVisible();
  await getButton(page, "Done").click();

  await getButton(page, "Open flashcards").click();
  await expect(getHeading(page, "All caught up")).toBeVisible();
  await expect(getText(page, "Your next card is due in 3 days.")).toBeVisible();
  await context.setOffline(false);
  await expect.poll(() => readTotalXp(uid)).toBe(10);
});

test("ratings given before the app is killed are recorded at the next start", async ({ page }) => {
  const { uid } = await startAsLearner(page);
  await openDueCards(page);
  await rateCardsGood(page, 2);
  await page.reload();
  await openTab(page, "Practice");
  await expect(getText(page, "8 cards for today")).toBeVisible();
  await expect.poll(() => readTotalXp(uid)).toBe(2);
});
