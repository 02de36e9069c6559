import { expect, test } from "@playwright/test";
import { MENUS } from "#Modules/shared/access/menus";
import { signIn } from "../support/signIn";
import { siteForFile } from "../support/site";

const site = siteForFile();

const ACCOUNTS = [
  "Fiat Payments",
  "Fiat Payouts",
  "Sff Transactions",
  "Dff Transactions",
  "Withdrawal Requests",
  "Adjustments",
  "Differences",
  "Reconciliation",
  "Month close",
  "Ledger",
];
const DASHBOARD = ["Dashboard", "Confirmations", "Profile"];

const MENUS_BY_ROLE: Record<string, Record<string, string[]>> = {
  SUPER_ADMIN: {
    Dashboard: DASHBOARD,
    ...Object.fromEntries(
      MENUS.map((menu) => [
        menu.title,
        menu.screens.filter(({ inner }) => !inner).map(({ title }) => title),
      ]),
    ),
    Accounts: ACCOUNTS,
  },
  MATCH_MANAGER: {
    Dashboard: DASHBOARD,
    Settings: ["Leagues"],
    DFF: ["Default", "Matches"],
    SFF: ["Season", "RFT Match Days"],
    Assets: ["Players", "Clubs"],
  },
  FINANCE: {
    Dashboard: DASHBOARD,
    Settings: ["Default", "Gateways"],
    Accounts: ACCOUNTS,
    Users: ["Users list"],
  },
  SUPPORT: {
    Dashboard: ["Dashboard", "Profile"],
    DFF: ["Matches"],
    Accounts: ACCOUNTS.filter((title) => title !== "Adjustments"),
    Users: ["Users list"],
    "Refer & Earn": ["Refer list"],
  },
};

for (const [role, menus] of Object.entries(MENUS_BY_ROLE)) {
  test(`${role} signs in and sees exactly its menus`, async ({ page }) => {
    await signIn(page, site, (await site.addStaff(role)).email, "/users/staff");
    const isAdmin = role === "SUPER_ADMIN";
    await expect(page).toHaveURL(
      site.origin + (isAdmin ? "/settings/core" : "/dashboard/profile-details"),
    );
    expect(
      (await page.request.get(`${site.origin}/v1/admin/staff/list`)).status(),
    ).toBe(isAdmin ? 200 : 403);

    const mainMenu = page.getByRole("navigation", { name: "Main menu" });
    await expect(mainMenu.getByRole("link")).toHaveText(Object.keys(menus));
    for (const [name, screens] of Object.entries(menus)) {
      await mainMenu.getByRole("link", { name }).click();
      await expect(
        page.getByRole("navigation", { name: "Submenu" }).getByRole("link"),
      ).toHaveText(screens);
    }
  });
}
