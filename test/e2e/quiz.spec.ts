import { expect, test } from "@playwright/test";

import { toQuestionItem } from "../../src/content/playableItem";
import { startAsLearner } from "./support/accounts";
import { setClockToNoon } from "./support/clock";
import { admin, readLesson } from "./support/emulatorData";
import { getButton, getHeading, getText, openTab } from "./support/locators";
import {
  playNextLesson,
  playSteps,
  readDrawnQuestions,
  selectAnswer,
  tapCheck,
} from "./support/player";

test("check 11: after today's quiz a free learner sees Come back tomorrow", async ({ page }) => {
  await setClockToNoon(page);
  await startAsLearner(page);
  await getButton(page, "Daily quiz 10 questions · up to 20 XP").click();
  const questions = await readDrawnQuestions(page, "quiz");
  await playSteps(page, questions.slice(0, 2), { wrongCount: 1 });
  await getButton(page, "Leave and keep my place").click();
  await getButton(page, "Daily quiz Pick up where you left off").click();
  await playSteps(page, questions.slice(2));
  await expect(getText(page, "18 XP")).toBeVisible();

  await getButton(page, "Back to Home").click();
  await getButton(page, "Daily quiz Come back tomorrow").click();
  await expect(getHeading(page, "Come back tomorrow")).toBeVisible();
  await expect(getText(page, /^New quiz in \d+ h \d+ min$/)).toBeVisible();
});

test("mistakes are replayed from Results and from Practice until they are fixed", async ({
  page,
}) => {
  await startAsLearner(page);
  await playNextLesson(page, "f1-1", { wrongCount: 2 });
  const gradedSteps = (await readLesson("f1-1")).steps.filter(({ type }) => type !== "explain");
  await getButton(page, "Practice these mistakes").click();
  await playSteps(page, gradedSteps.slice(0, 2), { wrongCount: 1 });
  await getButton(page, "Back to Home").click();

  await openTab(page, "Practice");
  await getButton(page, "Your mistakes 1 question to fix").click();
  await playSteps(page, gradedSteps.slice(0, 1));
  await getButton(page, "Back to Home").click();
  await openTab(page, "Practice");
  await expect(getButton(page, "Your mistakes Nothing to fix")).toBeVisible();
});

test("a report keeps its text while offline and is stored after reconnecting", async ({
  page,
  context,
}) => {
  const { uid } = await startAsLearner(page);
  await getButton(page, /^Daily quiz/).click();
  const [question] = await readDrawnQuestions(page, "quiz");
  await selectAnswer(page, question);
  await tapCheck(page);
  await getButton(page, "Report a problem").click();
  await page.getByRole("radio", { name: "The question is unclear" }).click();
  const detailsField = page.getByRole("textbox", { name: "Details (optional)" });
  await detailsField.fill("x".repeat(501));
  await expect(getButton(page, "Send report")).toBeDisabled();

  const text = "Is COUNT(*) <> COUNT(año) here?";
  await detailsField.fill(text);
  await context.setOffline(true);
  await getButton(page, "Send report").click();
  await expect(page.getByText("Reports need a connection.")).toBeVisible();
  await expect(detailsField).toHaveValue(text);

  await context.setOffline(false);
  await getButton(page, "Send report").click();
  await expect(page.getByText("Your report was sent.")).toBeVisible();
  const { docs } = await admin.firestore.collection(`users/${uid}/reports`).get();
  expect(docs.map((report) => report.data())).toMatchObject([
    { kind: "question", ref: toQuestionItem(question).itemRef, reason: "unclear", text },
  ]);
});
