import type { Page } from "@playwright/test";

import { getRelativeDate } from "./accounts";

/** Sets the page's clock to noon UTC on `date`, so that the test cannot cross midnight. Returns `date`. */
export async function setClockToNoon(page: Page, date = getRelativeDate()) {
  await page.clock.setSystemTime(`${date}T12:00Z`);
  return date;
}
