import { expect, test } from "@playwright/test";

import {
  createAccount,
  createEmail,
  expectHome,
  readSignInCode,
  requestCode,
  signIn,
  submitCode,
} from "./support/accounts";
import { getButton, getHeading, getText } from "./support/locators";

test("the language toggle translates Welcome at once", async ({ page }) => {
  await page.goto("/");
  await page.getByRole("radio", { name: "Español" }).click();
  await expect(getText(page, "Ingeniería de datos, cinco minutos al día.")).toBeVisible();
});

test("an address in capitals and a code pasted with a space open the same account", async ({
  page,
}) => {
  const { email } = await createAccount();
  await page.goto("/");
  await requestCode(page, ` ${email.toUpperCase()} `);
  const code = readSignInCode(email);
  await submitCode(page, `${code.slice(0, 3)} ${code.slice(3)}`);
  await expectHome(page);
});

test("the dev entry shows the mailed code on the code screen", async ({ page }) => {
  const email = createEmail();
  await page.goto("/");
  await requestCode(page, email);
  await expect(
    getText(page, `Dev inbox: ${readSignInCode(email)} is your Pipewise code`),
  ).toBeVisible();
});

test("a wrong code shows its error and stays on the code screen", async ({ page }) => {
  const email = createEmail();
  await page.goto("/");
  await requestCode(page, email);
  await submitCode(page, readSignInCode(email) === "000000" ? "000001" : "000000");
  await expect(page.getByRole("alert")).toHaveText(
    "That code isn't right. Check it and try again.",
  );
  await expect(getHeading(page, "Check your inbox")).toBeVisible();
});

test("an unreachable service offers a retry that keeps the address", async ({ page }) => {
  await page.route("**/requestSignInCode", (route) => route.abort(), { times: 1 });
  await page.goto("/");
  await getButton(page, "Continue with e-mail").click();
  await page.getByRole("textbox", { name: "E-mail address" }).fill(createEmail());
  await getButton(page, "Send code").click();
  await expect(page.getByRole("alert")).toContainText("We can't reach Pipewise");
  await getButton(page, "Try again").click();
  await expect(getHeading(page, "Check your inbox")).toBeVisible();
});

test("sign-in survives a restart", async ({ page }) => {
  const { email } = await createAccount();
  await signIn(page, email);
  await expectHome(page);
  await page.reload();
  await expectHome(page);
});
