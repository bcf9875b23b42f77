import { localizeText } from "../../../../src/content/localizedText";
import { TIMED_SET_QUESTION_COUNT } from "../../../../src/domain/timedSet";
import { FREE_DAILY_MESSAGES } from "../../../../src/domain/tutor";
import { commonMessages } from "../../../../src/preferences/messages/common";
import { deepDivesMessages } from "../../../../src/preferences/messages/deepDives";
import { flashcardMessages } from "../../../../src/preferences/messages/flashcards";
import { interviewMessages } from "../../../../src/preferences/messages/interview";
import { quizCardMessages } from "../../../../src/preferences/messages/quizCard";
import { timedSetMessages } from "../../../../src/preferences/messages/timedSet";
import { tutorMessages } from "../../../../src/preferences/messages/tutor";
import { buildQuizResult } from "../../../support/builders";
import { startAsLearner } from "../accounts";
import { setClockToNoon } from "../clock";
import { readCollection, seedAllowanceUsage } from "../emulatorData";
import { getButton, getHeading, getText } from "../locators";
import type { TourContext } from "./tourContext";

export async function tourPractice(tour: TourContext) {
  const { page, locale, visitScreen } = tour;
  const today = await setClockToNoon(page);
  const results = [buildQuizResult({ date: today })];
  const { uid } = await startAsLearner(page, { user: { locale }, results });
  await seedAllowanceUsage(uid, "tutor", FREE_DAILY_MESSAGES - 1);

  await tour.openTab("Practice");
  await visitScreen("Practice", getButton(page, flashcardMessages[locale].review));
  await tour.tapButton(quizCardMessages[locale].title);
  await visitScreen("Quiz limit", getHeading(page, quizCardMessages[locale].limitReached));
  await tour.goBack();
  await visitFlashcards(tour);
  await visitDeepDives(tour);
  await visitTutor(tour);
  await visitInterviewPrep(tour);
  await visitTimedSet(tour);
}

async function visitFlashcards({ page, locale, visitScreen, tapButton }: TourContext) {
  const messages = flashcardMessages[locale];
  await tapButton(messages.review);
  await visitScreen("Card front", getButton(page, messages.showAnswer));
  await tapButton(messages.showAnswer);
  await visitScreen("Card back", getText(page, messages.answer));
  await tapButton(messages.ratings.good);
  await tapButton(messages.leave);
  await visitScreen("Card results", getHeading(page, messages.summaryTitle));
  await tapButton(commonMessages[locale].done);
}

async function visitDeepDives({ page, locale, visitScreen, tapButton, goBack }: TourContext) {
  const messages = deepDivesMessages[locale];
  const sqlArticles = page.getByRole("button", { name: commonMessages[locale].topics.sql });
  await tapButton(messages.title);
  await visitScreen("Deep Dives", sqlArticles);
  await sqlArticles.first().click();
  await visitScreen("Article preview", getButton(page, messages.readArticle));
  await tapButton(messages.readArticle);
  await visitScreen("Article", page.getByRole("progressbar", { name: messages.readingProgress }));
  await goBack();
  await goBack();
}

async function visitTutor(tour: TourContext) {
  const { page, locale, visitScreen, visitSheet, tapButton } = tour;
  const messages = tutorMessages[locale];
  const [firstQuestion, secondQuestion] = messages.openers.general;
  await tapButton(messages.title);
  await visitScreen("Tutor consent", getHeading(page, messages.consent.title));
  await tapButton(messages.consent.agree);
  await visitScreen("Tutor without messages", getButton(page, firstQuestion));
  await tapButton(firstQuestion);
  await visitScreen("Tutor reply", getText(page, messages.disclaimer));
  await page.getByRole("textbox", { name: messages.inputLabel }).fill(secondQuestion);
  await tapButton(messages.send);
  await visitSheet("Upgrade sheet", messages.limitTitle);
  await tapButton(messages.consent.privacyTitle);
  await visitSheet("Tutor privacy sheet", messages.consent.privacyTitle);
  await tour.goBack();
}

async function visitInterviewPrep({ page, locale, visitScreen, tapButton, goBack }: TourContext) {
  const messages = interviewMessages[locale];
  const items = await readCollection("interviewItems");
  const item = items.find(({ section }) => section === "behavioral")!;
  const itemButton = getButton(page, localizeText(item.title!, locale));
  await tapButton(messages.title);
  await visitScreen("Interview prep", itemButton);
  await itemButton.click();
  await visitScreen("Interview prompt", getButton(page, messages.revealChecklist));
  await tapButton(messages.revealChecklist);
  await tapButton(messages.revealAnswer.behavioral);
  await visitScreen("Interview answer", getHeading(page, messages.answerTitles.behavioral));
  await goBack();
}

async function visitTimedSet({ page, locale, visitScreen, tapButton, selectRadio }: TourContext) {
  const messages = timedSetMessages[locale];
  await selectRadio(interviewMessages[locale].sectionTabs.technical);
  await visitScreen("Technical questions", getButton(page, messages.card.none.action));
  await tapButton(messages.card.none.action);
  await visitScreen("Timed set setup", getButton(page, messages.start));
  await tapButton(messages.start);
  await visitScreen("Timed question", page.getByRole("timer"));
  for (let index = 0; index < TIMED_SET_QUESTION_COUNT; index++) await tapButton(messages.skip);
  await visitScreen("Timed set review", getButton(page, messages.startAnother));
}
