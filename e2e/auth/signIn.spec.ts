import { expect, test } from "@playwright/test";
import { input } from "../support/screens";
import {
  logOutButton,
  signIn,
  submitPassword,
  untilSignedIn,
} from "../support/signIn";
import { ADMIN_EMAIL, siteForFile } from "../support/site";
import { changeSessions, cookieHeader, profileStatus } from "./sessions";

const site = siteForFile();

test("a SUPER_ADMIN who opens 127.0.0.1 mistypes once, lands on Settings, and is offered the page they asked for", async ({
  page,
}) => {
  await page.goto(
    `${site.origin.replace("localhost", "127.0.0.1")}/users/audit`,
  );
  await submitPassword(page, "Admin@Example.com", "not the password");
  await expect(page.getByText("The email or password is wrong.")).toBeVisible();
  await expect(input(page, "Email")).toHaveValue("Admin@Example.com");
  await input(page, "Password").fill(site.password);
  await page.keyboard.press("Enter");
  await expect(page).toHaveURL(`${site.origin}/settings/core`);
  await page
    .getByRole("alert")
    .filter({ hasText: "on your way to Audit Log" })
    .getByRole("link")
    .click();
  await expect(page).toHaveURL(`${site.origin}/users/audit`);
});

test("two tabs that began signing in each return to the page they asked for", async ({
  page,
  context,
}) => {
  const { email } = await site.addStaff("FINANCE");
  const tabs = [
    [page, "/settings/gateways?search=upi"],
    [await context.newPage(), "/dashboard/profile-details"],
  ] as const;
  for (const [tab, address] of tabs) await tab.goto(site.origin + address);
  for (const [tab, address] of tabs) {
    await submitPassword(tab, email, site.password);
    await expect(tab).toHaveURL(site.origin + address);
  }
});

test("Log Out signs out every tab, one still loading too, and the password is asked again", async ({
  page,
  context,
}) => {
  await signIn(page, site);
  const oldCookie = await cookieHeader(context.request);
  await page.evaluate(() =>
    localStorage.setItem("draft", "kept until log-out"),
  );
  const [idle, loading] = [await context.newPage(), await context.newPage()];
  await idle.goto(`${site.origin}/users/audit`);
  await untilSignedIn(idle);

  // The loading tab's answer carries a refreshed cookie, and arrives after the log-out.
  await loading.route("**/users/staff", async (route) => {
    changeSessions(site, "accessExpiresAt");
    const response = await route.fetch();
    const providerLogout = page.waitForRequest(/local\/logout/);
    await logOutButton(page).click();
    const state = new URL((await providerLogout).url()).searchParams.get(
      "state",
    );
    await expect(input(page, "Password")).toBeVisible();
    expect(await page.evaluate(() => ({ ...localStorage }))).toEqual({
      "logout-state": state,
    });
    await route.fulfill({ response });
  });
  await loading.goto(`${site.origin}/users/staff`, { waitUntil: "commit" });

  await expect(
    idle.getByRole("heading", { name: "You have logged out" }),
  ).toBeVisible();
  await expect(input(loading, "Password")).toBeVisible();
  expect(await profileStatus(site, oldCookie)).toBe(401);
  await submitPassword(page, ADMIN_EMAIL, site.password);
  await untilSignedIn(page);
});

test("a link followed after the session has ended leads to sign-in", async ({
  page,
}) => {
  await page.route("**/v1/**", (route) => route.abort());
  await signIn(page, site);
  changeSessions(site, "expiresAt");
  await page.getByRole("link", { name: /^Profile of/ }).click();
  await expect(input(page, "Password")).toBeVisible();
});

test("a bookmarked sign-in page works, with its old query or none", async ({
  page,
  context,
}) => {
  await page.goto(site.origin);
  for (const bookmark of [page.url(), page.url().split("?")[0]!]) {
    await page.goto("about:blank");
    await context.clearCookies();
    await page.goto(bookmark);
    await submitPassword(page, ADMIN_EMAIL, site.password);
    await untilSignedIn(page);
  }
});
