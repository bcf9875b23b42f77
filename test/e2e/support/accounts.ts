import { randomUUID } from "node:crypto";
import { join } from "node:path";

import { expect, type Page } from "@playwright/test";

import { buildLessonHistory } from "../../../dev/buildLessonHistory";
import { INBOX_FILE_NAME, readInbox } from "../../../dev/functions/devInbox";
import { seedLearner } from "../../../dev/seedLearner";
import { getLocalDate, shiftDate } from "../../../src/domain/calendar";
import type { Result } from "../../../src/domain/result";
import type { User } from "../../../src/domain/user";
import { buildUser } from "../../support/builders";
import { TEST_STACK_DIRECTORY } from "../../support/testStack";
import { admin, readCatalog } from "./emulatorData";
import { launchSignedIn } from "./storedSession";

type AccountOptions = {
  user?: Partial<User>;
  isPremium?: boolean;
  /** One passed 10 XP lesson is seeded for each date, following the path from its start. */
  lessonDates?: string[];
  /** Applied after the lessons. */
  results?: Result[];
};

/** Today's date in the browser's zone, which the Playwright config sets to UTC, plus `dayOffset`. */
export function getRelativeDate(dayOffset = 0) {
  return shiftDate(getLocalDate(Date.now(), "UTC"), dayOffset);
}

export function createEmail() {
  return `${randomUUID().slice(0, 13)}@example.com`;
}

export async function createAccount({
  user: overrides,
  isPremium,
  lessonDates = [],
  results = [],
}: AccountOptions = {}) {
  const user = buildUser({ id: `uid-${randomUUID()}`, ...overrides });
  const email = createEmail();
  const history =
    lessonDates.length > 0
      ? buildLessonHistory(user, await readCatalog(), lessonDates, isPremium)
      : [];
  await seedLearner(admin, { user, email, isPremium, results: [...history, ...results] });
  return { uid: user.id, email };
}

export function readSignInCode(email: string) {
  const mail = readInbox(join(TEST_STACK_DIRECTORY, INBOX_FILE_NAME)).find(
    ({ to }) => to === email,
  );
  return mail!.subject.match(/\d{6}/)![0];
}

/** From Welcome, in either language, requests a code and waits for the code field. */
export async function requestCode(page: Page, typedEmail: string) {
  await page.getByRole("button", { name: /Continue with e-mail|Continuar con correo/ }).click();
  await page.getByRole("textbox", { name: /E-mail address|Correo electrónico/ }).fill(typedEmail);
  await page.getByRole("button", { name: /Send code|Enviar código/ }).click();
  await getCodeField(page).waitFor();
}

export async function submitCode(page: Page, code: string) {
  await getCodeField(page).fill(code);
  await page.getByRole("button", { name: /^(Sign in|Iniciar sesión)$/ }).click();
}

/** Opens the app and signs in as a learner does, with the code from the dev inbox. */
export async function signIn(page: Page, email: string) {
  await page.goto("/");
  await requestCode(page, email);
  await submitCode(page, readSignInCode(email));
}

/** Creates an onboarded account, opens the app with its stored session and waits for Home. */
export async function startAsLearner(page: Page, options: AccountOptions = {}) {
  const account = await createAccount(options);
  await launchSignedIn(page, account.uid);
  await expectHome(page);
  return account;
}

export async function expectHome(page: Page) {
  await expect(page.getByRole("heading", { name: /^(Today|Hoy)$/ })).toBeVisible();
}

function getCodeField(page: Page) {
  return page.getByRole("textbox", { name: /6-digit code|Código de 6 dígitos/ });
}
