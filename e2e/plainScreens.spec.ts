import { expect, test } from "@playwright/test";
import { CATALOGUE_CHANGES } from "./plain/catalogue";
import { OFFER_AND_ENGAGEMENT_CHANGES } from "./plain/offersAndEngagement";
import { pressInMenu, rowWith, submitDialog } from "./support/screens";
import { siteForFile } from "./support/site";

const CHANGES = [...CATALOGUE_CHANGES, ...OFFER_AND_ENGAGEMENT_CHANGES];

const site = siteForFile({ sample: true });

for (const { name, path, row, button, rare, values, shows } of CHANGES) {
  test(`${name}, and it is there after a reload`, async ({ page }) => {
    await site.open(page, typeof path === "string" ? path : await path(site));
    const main = page.getByRole("main");
    const scope = row ? rowWith(main, row).first() : main;
    await expect(scope).not.toContainText(shows);
    if (rare) await pressInMenu(scope, button);
    else
      await scope
        .getByRole("button", { name: button, exact: true })
        .first()
        .click();
    await submitDialog(page, values);
    await expect(scope).toContainText(shows);
    await page.reload();
    await expect(scope).toContainText(shows);
  });
}
