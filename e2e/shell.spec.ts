import { expect, test } from "@playwright/test";
import { siteForFile } from "./support/site";

const site = siteForFile({
  variables: { API_HOST: "admin-staging.example.com" },
});

const menu = (page, name) => page.getByRole("navigation", { name });

test("the empty path and unknown paths lead to Settings, and unknown calls answer 404", async () => {
  for (const path of ["/", "/nowhere", "/dff/core/deeper"]) {
    expect((await site.admin.send("GET", path)).headers.get("location")).toBe(
      "/settings/core",
    );
  }
  expect(await site.admin.send("GET", "/v1/nowhere")).toMatchObject({
    status: 404,
    error: { code: "notFound" },
  });
  expect(await site.admin.send("POST", "/api/nowhere", {})).toMatchObject({
    status: 404,
    error: { code: "notFound" },
  });
  expect(await site.admin.send("DELETE", "/v1/users/me")).toMatchObject({
    status: 405,
  });
});

test("pages cannot be framed, and an error names the request that the log has", async () => {
  const { headers } = await site.admin.send("GET", "/settings/core");
  expect(headers.get("content-security-policy")).toMatch(
    /default-src 'self'.*frame-ancestors 'none'/,
  );
  const { error } = await site.admin.send(
    "GET",
    "/v1/admin/user/list?limit=0&search=private",
  );
  await expect
    .poll(() => site.server.output())
    .toContain(
      `"requestId":"${error.requestId}","method":"GET","path":"/v1/admin/user/list","status":400`,
    );
  expect(site.server.output()).not.toContain("private");
});

test("the submenu follows the main menu by keyboard, with skeletons while it loads", async ({
  page,
}) => {
  await site.open(page, "/settings/core");
  await expect(
    page.getByRole("complementary", { name: "Environment" }),
  ).toContainText("Staging");
  const held = new Promise((resolve) =>
    page.route("**/_next/data/**/payment.json", resolve),
  );
  await menu(page, "Main menu").getByRole("link", { name: "SFF" }).focus();
  await page.keyboard.press("Tab");
  await page.keyboard.press("Enter");
  await expect(menu(page, "Submenu").locator(".MuiSkeleton-root")).toHaveCount(
    10,
  );
  await (await held).continue();
  await expect(menu(page, "Submenu").getByRole("link").first()).toHaveText(
    "Fiat Payments",
  );

  await page.getByRole("button", { name: "Menu" }).press("Enter");
  await expect(menu(page, "Main menu")).toBeHidden();
  await page.keyboard.press("Enter");
  await expect(menu(page, "Main menu")).toBeVisible();
});

test("on a phone the burger opens the menus as a drawer", async ({ page }) => {
  await page.setViewportSize({ width: 390, height: 844 });
  await site.open(page, "/settings/core");
  await page.getByRole("button", { name: "Menu" }).click();
  await menu(page, "Main menu").getByRole("link", { name: "Assets" }).click();
  await menu(page, "Submenu").getByRole("link", { name: "Clubs" }).click();
  await expect(page.getByRole("heading", { name: "Clubs" })).toBeVisible();
  await expect(menu(page, "Main menu")).toBeHidden();
});
