import { expect, test } from "@playwright/test";
import { ADMIN_EMAIL, siteForFile } from "../support/site";
import {
  cookieHeader,
  profileStatus,
  signInByHttp,
  signInFirstTime,
} from "./sessions";

const site = siteForFile({ variables: { ADMIN_PASSWORD: "" } });

test("the first start prints a password that signs in, and later starts print none", async ({
  request,
}) => {
  const password = /Password: (\S+)/.exec(site.server.output())![1];
  await signInFirstTime(request, site, ADMIN_EMAIL, password);
  await site.restart();
  expect(site.server.output()).not.toContain("Password");
  expect(await profileStatus(site, await cookieHeader(request))).toBe(200);
});

test("add-admin makes an account, and reset-password replaces its password and signs it out", async ({
  request,
}) => {
  const email = "owner@example.com";
  const first = await site.cli("add-admin", "Owner@Example.com");
  expect((await signInFirstTime(request, site, email, first)).url()).toContain(
    "/settings/core",
  );
  const second = await site.cli("reset-password", email);
  expect((await signInByHttp(request, site, email)).status()).toBe(401);
  expect((await signInFirstTime(request, site, email, second)).url()).toContain(
    "/settings/core",
  );
});

test("add-admin enables and promotes an account, keeps its password and is audited", async ({
  request,
}) => {
  const { id, email } = await site.addStaff("SUPPORT");
  await site.admin.put(`/v1/admin/staff/${id}`, { active: false });
  await expect(site.cli("token", email)).rejects.toMatchObject({
    code: 1,
    stdout: "",
    stderr: expect.stringContaining("is disabled"),
  });
  await site.cli("add-admin", email);
  expect(await site.admin.one("/v1/admin/audit/list")).toMatchObject({
    actorName: "Command line",
    after: { active: true, roleCode: "SUPER_ADMIN" },
  });
  expect((await signInByHttp(request, site, email)).url()).toContain(
    "/settings/core",
  );
});

test("an unknown email gets one sentence", async () => {
  await expect(
    site.cli("reset-password", "nobody@example.com"),
  ).rejects.toMatchObject({
    code: 1,
    stderr: "No staff account has the email nobody@example.com.\n",
  });
});
