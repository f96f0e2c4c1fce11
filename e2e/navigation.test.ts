import { expect, test } from "./fixtures.ts";
import { field, heading, rows, tab } from "./screen.ts";

test("the browser's Back and Forward retrace a stop and its line", async ({ openApp }) => {
  const page = await openApp("/");
  await rows(page, "stop-row").filter({ hasText: "21304" }).click();
  await rows(page, "arrival-row").first().click();
  await expect(page).toHaveURL(/\/line\//);

  await page.goBack();
  await expect(heading(page, "Herzl/Allenby")).toBeVisible();
  await page.goBack();
  await expect(tab(page, "Nearby")).toHaveAttribute("aria-selected", "true");
  await page.goForward();
  await expect(heading(page, "Herzl/Allenby")).toBeVisible();
  await expect(tab(page, "Nearby")).toBeHidden();
});

test("a tab keeps what was typed while another is open, and Back leads to Nearby", async ({ openApp }) => {
  const page = await openApp("/");
  await tab(page, "Search").click();
  await field(page, "Stop code").fill("213");
  await tab(page, "Settings").click();
  await expect(page).toHaveURL("/settings");
  await expect(field(page, "Stop code")).toBeHidden();
  await tab(page, "Search").click();
  await expect(field(page, "Stop code")).toHaveValue("213");

  await page.goBack();
  await expect(rows(page, "stop-row").first()).toBeVisible();
});
