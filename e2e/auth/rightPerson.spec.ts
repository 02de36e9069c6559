import { expect, test, type Page } from "@playwright/test";
import {
  fill,
  input,
  press,
  submitDialog,
  topDialog,
} from "../support/screens";
import {
  logOutButton,
  signIn,
  submitPassword,
  untilSignedIn,
} from "../support/signIn";
import { ADMIN_EMAIL, siteForFile } from "../support/site";
import { changeSessions, cookieHeader, profileStatus } from "./sessions";

const site = siteForFile();

const expectSignedInAs = (page: Page, name: string) =>
  expect(page.getByRole("link", { name: `Profile of ${name}` })).toBeVisible();

test("after Back, the next person to sign in gets the browser", async ({
  page,
}) => {
  const clerk = await site.addStaff("SUPPORT");
  await signIn(page, site);
  const adminCookie = await cookieHeader(page.request);
  await page.goBack();
  await expect(page.getByText("signed in as Administrator")).toBeVisible();
  await submitPassword(page, clerk.email, site.password);
  await expectSignedInAs(page, clerk.name);
  expect(await profileStatus(site, adminCookie)).toBe(401);
});

test("a second person's sign-in takes every tab with it, and a page never acts as someone it does not show", async ({
  page,
  context,
}) => {
  const clerk = await site.addStaff("SUPPORT");
  const second = await context.newPage();
  await second.goto(site.origin);
  await signIn(page, site);
  const adminCookie = await cookieHeader(page.request);
  await submitPassword(second, clerk.email, site.password);
  await expectSignedInAs(page, clerk.name);
  expect(await profileStatus(site, adminCookie)).toBe(401);
  expect(
    await profileStatus(site, {
      ...(await cookieHeader(page.request)),
      "x-user-id": "1",
    }),
  ).toBe(412);
});

test("an open page follows a changed role and a disabled account, untouched", async ({
  page,
}) => {
  const role = await site.admin.post("/v1/admin/role", {
    code: "PAYOUTS",
    name: "Payouts",
    permissions: ["dff.accounts.payouts"],
  });
  const { id, email } = await site.addStaff("PAYOUTS");
  await signIn(page, site, email, "/accounts/payout");
  const menus = page.getByRole("navigation", { name: "Main menu" });

  await site.admin.put(`/v1/admin/role/${role.id}`, {
    permissions: ["dff.matches"],
  });
  await expect(menus).toContainText("DFF");
  await expect(menus).not.toContainText("Accounts");
  await expect(page).toHaveURL(/profile-details/);

  await site.admin.put(`/v1/admin/staff/${id}`, { active: false });
  await expect(input(page, "Password")).toBeVisible();
});

test("an open form keeps its input while its user signs in again", async ({
  page,
  context,
}) => {
  await signIn(page, site);
  await page.goto(`${site.origin}/users/staff?tab=roles`);
  await untilSignedIn(page);
  await press(page, "Add role");
  await fill(topDialog(page), { Name: "Scout", Code: "SCOUT" });
  changeSessions(site, "expiresAt");
  await page.keyboard.press("Enter");

  const opened = context.waitForEvent("page");
  await press(page, "Sign in again");
  await expect(logOutButton(page)).toBeHidden();
  await submitPassword(await opened, ADMIN_EMAIL, site.password);
  await expect(topDialog(page)).toContainText("nothing was saved");
  await submitDialog(page);
  expect(
    await site.admin.one("/v1/admin/role/list?search=SCOUT"),
  ).toMatchObject({ name: "Scout" });
});

test("exporting customers needs the Users list", async () => {
  await site.admin.post("/v1/admin/role", {
    code: "TELLER",
    name: "Teller",
    permissions: ["dff.accounts.payments.edit"],
  });
  const teller = await site.addStaff("TELLER");
  for (const path of [
    "/v1/admin/user/list",
    "/v1/adminV2/rftBank/payments/users",
  ]) {
    expect((await teller.send("GET", `${path}?format=csv`)).status).toBe(403);
    expect((await site.admin.send("GET", `${path}?format=csv`)).status).toBe(
      200,
    );
  }
});

test("resetting one's own password asks for the current one", async () => {
  const { id, send } = await site.addStaff("SUPER_ADMIN");
  const reset = (currentPassword?: string) =>
    send("PUT", `/v1/admin/staff/${id}/password`, {
      password: "a new password",
      currentPassword,
    });
  for (const current of [undefined, "a wrong one"])
    expect((await reset(current)).error.fields).toHaveProperty(
      "currentPassword",
    );
  expect((await reset(site.password)).status).toBe(200);
});
