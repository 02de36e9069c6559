import { readFileSync } from "node:fs";
import type { Page } from "@playwright/test";

export async function chooseExport(page: Page, format: string) {
  await page.getByRole("button", { name: "Export", exact: true }).click();
  await page.getByRole("menuitem", { name: format }).click();
}

/** The text of the CSV file that the Export button saves. */
export async function exported(page: Page) {
  const download = page.waitForEvent("download");
  await chooseExport(page, "CSV");
  return readFileSync(await (await download).path(), "utf8");
}
