import { expect, type Page, test } from "@playwright/test";

import { createEmail, expectHome, signIn, startAsLearner } from "./support/accounts";
import { setClockToNoon } from "./support/clock";
import { admin, readDocument } from "./support/emulatorData";
import { getButton, getHeading, getText, openTab } from "./support/locators";
import { playSteps, readDrawnQuestions } from "./support/player";

function getAvailableUnits(page: Page, trackTitle: string) {
  return page
    .getByRole("region", { name: trackTitle })
    .getByRole("img", { name: /Available|Disponible/ });
}

async function fillUntilTrackStep(page: Page, displayName: string) {
  await signIn(page, createEmail());
  await page.getByRole("textbox", { name: "Display name" }).fill(displayName);
  await page.getByRole("radio", { name: "Data engineer" }).click();
  await getButton(page, "Continue").click();
  await getButton(page, "Continue").click();
  await getButton(page, "No reminder").click();
}

test.describe("on a device set to Spanish", () => {
  test.use({ locale: "es-419" });

  test("check 1: a fresh install onboards in Spanish and only Foundations is available", async ({
    page,
  }) => {
    const email = createEmail();
    await signIn(page, email);
    await expect(getHeading(page, "Cuéntanos sobre ti")).toBeVisible();
    await page.getByRole("textbox", { name: "Nombre visible" }).fill("Ñandú Ágil");
    await page.getByRole("radio", { name: "Soy analista de datos" }).click();
    await getButton(page, "Continuar").click();
    await page.getByRole("radio", { name: "50 XP" }).click();
    await getButton(page, "Continuar").click();
    await getButton(page, "15 minutos después").click();
    await getButton(page, "Recordármelo").click();
    await getButton(page, "Empezar a aprender").click();
    await expectHome(page);

    await openTab(page, "Ruta");
    await expect(getAvailableUnits(page, "Fundamentos")).toHaveCount(1);
    for (const trackTitle of ["Core DE", "Avanzado", "Experto"]) {
      await expect(
        page.getByRole("region", { name: trackTitle }).getByRole("img", { name: "Bloqueada" }),
      ).toHaveCount(8);
    }
    const { uid } = await admin.auth.getUserByEmail(email);
    expect(await readDocument(`users/${uid}`)).toMatchObject({
      displayName: "Ñandú Ágil",
      role: "dataAnalyst",
      locale: "es",
      dailyGoalXp: 50,
      reminderTime: "19:15",
    });
  });
});

test("a name that is too short shows its error beside the field", async ({ page }) => {
  await signIn(page, createEmail());
  await page.getByRole("textbox", { name: "Display name" }).fill(" ab ");
  await page.getByRole("radio", { name: "Data engineer" }).click();
  await getButton(page, "Continue").click();
  await expect(page.getByRole("alert")).toHaveText("Use at least 3 characters.");
});

test("a name that the server refuses returns to the name field", async ({ page }) => {
  await fillUntilTrackStep(page, "Pipewise Team");
  await getButton(page, "Start learning").click();
  await expect(page.getByRole("alert")).toContainText("choose a different one");
  await expect(page.getByRole("textbox", { name: "Display name" })).toHaveValue("Pipewise Team");
});

test("Advanced and Expert say why they cannot be the starting track", async ({ page }) => {
  await fillUntilTrackStep(page, "merge_into");
  await expect(
    page.getByRole("radio", { name: "Advanced Finish Core DE to unlock" }),
  ).toBeDisabled();
  await expect(
    page.getByRole("radio", { name: "Expert Finish Advanced to unlock" }),
  ).toBeDisabled();
});

test("4 of 5 in placement opens Core DE and keeps Foundations available", async ({ page }) => {
  await fillUntilTrackStep(page, "merge_into");
  await page.getByRole("radio", { name: /^Core DE/ }).click();
  await getButton(page, "Take the placement quiz").click();
  await playSteps(page, await readDrawnQuestions(page, "placement"), { wrongCount: 1 });
  await expect(getHeading(page, "Core DE is open")).toBeVisible();

  await getButton(page, "Back to Home").click();
  await expect(getText(page, "Core DE · Unit 1")).toBeVisible();
  await openTab(page, "Path");
  await expect(getAvailableUnits(page, "Foundations")).toHaveCount(1);
  await expect(getAvailableUnits(page, "Advanced")).toHaveCount(0);
});

test("a failed placement is not offered again on the same day", async ({ page }) => {
  await setClockToNoon(page);
  await startAsLearner(page);
  await openTab(page, "Path");
  await getButton(page, "Take the placement quiz").click();
  await playSteps(page, await readDrawnQuestions(page, "placement"), { wrongCount: 2 });
  await getButton(page, "Back to Home").click();
  await openTab(page, "Path");
  await expect(getText(page, /placement quiz again tomorrow/)).toBeVisible();
  await expect(getAvailableUnits(page, "Core DE")).toHaveCount(0);
});
