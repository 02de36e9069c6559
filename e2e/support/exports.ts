import { readFileSync } from "node:fs";
import type { Page } from "@playwright/test";

export async function chooseExport(page: Page, format: string) {
  await page.getByRole("button", { name: "Export", exact: true }).click();
  await page.getByRole("menuitem", { name: format }).click();
}

/** The text of the file that the action saves. */
export async function downloaded(page: Page, action: () => Promise<void>) {
  const download = page.waitForEvent("download");
  await action();
  return readFileSync(await (await download).path(), "utf8");
}

export const exported = (page: Page) =>
  downloaded(page, () => chooseExport(page, "CSV"));
