import { expect, test } from "@playwright/test";
import { apiClient } from "../support/api";
import {
  fill,
  input,
  press,
  pressInMenu,
  rowWith,
  submitDialog,
  topDialog,
} from "../support/screens";
import { signIn } from "../support/signIn";
import { ADMIN_EMAIL, siteForFile } from "../support/site";
import {
  cookieHeader,
  profileStatus,
  signInByHttp,
  signInFirstTime,
} from "./sessions";

const site = siteForFile();

test("a role is built beside its menus, given to a new account, and the account's history is in the audit log", async ({
  page,
  request,
}) => {
  await site.open(page, "/users/staff?tab=roles");
  await page.getByRole("button", { name: "Add role" }).click();
  await fill(topDialog(page), {
    "Edit all of Assets": true,
    "Edit Assets: Clubs": false,
    "View DFF: Matches": true,
  });
  await expect(
    page.getByRole("region", { name: "Menu preview" }).getByRole("definition"),
  ).toHaveText(["Matches (view)", "PlayersClubs (view)"]);
  await submitDialog(page, { Name: "Scout", Code: "scout" });

  const email = "ines@example.com";
  await page.getByRole("tab", { name: "Staff" }).click();
  await page.getByRole("button", { name: "Add staff" }).click();
  await submitDialog(page, {
    Name: "Inês Costa",
    Email: email,
    Role: "Scout",
    Password: "a first password",
  });
  await pressInMenu(rowWith(page, email), "Reset password");
  await submitDialog(page, { "New password": "a second password" });
  await signInFirstTime(request, site, email, "a second password");
  const { data } = await (
    await request.get(`${site.origin}/v1/permission/mine`)
  ).json();
  expect(data.items[0].oldPermission).toEqual([
    "dff.assets.players.edit",
    "dff.assets.clubs",
    "dff.matches",
  ]);

  await pressInMenu(rowWith(page, email), "Disable");
  await submitDialog(page, { Reason: "Left the company" });
  expect(await profileStatus(site, await cookieHeader(request))).toBe(401);

  await page.getByRole("link", { name: "Audit Log" }).click();
  await fill(page, { Person: "Administrator" });
  await expect(rowWith(page, "Session: start")).toHaveCount(0);
  await rowWith(page, "Staff: edit")
    .getByRole("button", { name: "Details" })
    .click();
  await expect(topDialog(page)).toContainText("Left the company");
  await expect(topDialog(page).getByRole("cell")).toHaveText([
    "Active",
    "yes",
    "no",
  ]);
});

test("a token is shown once, and works until it is revoked", async ({
  page,
}) => {
  await site.open(page, "/users/staff");
  await rowWith(page, ADMIN_EMAIL)
    .getByRole("button", { name: "1 token" })
    .click();
  await page.getByRole("button", { name: "Issue token" }).click();
  await submitDialog(page, { Name: "Reports" });
  const api = apiClient(site.origin, await input(page, "Token").inputValue());
  expect(await api.one("/v1/users/me")).toMatchObject({
    roleCode: "SUPER_ADMIN",
  });
  await page.keyboard.press("Escape");
  await rowWith(topDialog(page), "Reports")
    .getByRole("button", { name: "Revoke" })
    .click();
  await submitDialog(page);
  expect((await api.send("GET", "/v1/users/me")).status).toBe(401);
});

test("the profile saves a colour mode, and a new password signs out everywhere else", async ({
  page,
  request,
}) => {
  const { email } = await site.addStaff("FINANCE");
  await signInByHttp(request, site, email);
  await signIn(page, site, email, "/dashboard/profile-details");
  await page.getByRole("button", { name: "Dark" }).click();
  await expect(page.locator("body")).toHaveCSS(
    "background-color",
    "rgb(18, 18, 18)",
  );

  await page.getByRole("button", { name: "Change password" }).click();
  await fill(page, {
    "Current password": "a wrong one",
    "New password": "a new password",
    "New password again": "a new pasword",
  });
  await page.keyboard.press("Enter");
  await expect(input(page, "New password again")).toHaveAccessibleDescription(
    "This differs from the new password.",
  );
  await fill(page, { "New password again": "a new password" });
  await page.keyboard.press("Enter");
  await expect(input(page, "Current password")).toHaveAccessibleDescription(
    "That is not your current password.",
  );
  await submitDialog(page, { "Current password": site.password });

  expect(await profileStatus(site, await cookieHeader(page.request))).toBe(200);
  expect(await profileStatus(site, await cookieHeader(request))).toBe(401);
  expect(
    (await signInByHttp(request, site, email, "a new password")).url(),
  ).toContain("/settings/core");
});

test("staff see where they are signed in, and end a session", async ({
  page,
  playwright,
}) => {
  const { email } = await site.addStaff("SUPPORT");
  const laptop = await playwright.request.newContext({
    userAgent:
      "Mozilla/5.0 (Windows NT 10.0; Win64; x64; rv:130.0) Gecko/20100101 Firefox/130.0",
  });
  await signInByHttp(laptop, site, email);
  await signIn(page, site, email);
  const sessions = page
    .getByRole("list", { name: "Sessions" })
    .getByRole("listitem");
  await expect(sessions).toContainText(["This browser", "Firefox on Windows"]);
  await press(sessions.last(), "Sign out");
  await submitDialog(page);
  await expect(sessions).toHaveCount(1);
  expect(await profileStatus(site, await cookieHeader(laptop))).toBe(401);
});
