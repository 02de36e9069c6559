import { expect, test, type Page } from "@playwright/test";
import { stageOn } from "./games/stage";
import {
  fill,
  filterBy,
  input,
  rowWith,
  submitDialog,
  topDialog,
} from "./support/screens";
import { siteForFile } from "./support/site";

const site = siteForFile({ sample: true });
let stage: Awaited<ReturnType<typeof stageOn>>;
let japan: any;

test.beforeAll(async () => {
  stage = await stageOn(site);
  japan = await addZone("Japan", "JPY");
});

const addZone = (name: string, currency: string) =>
  site.admin.post("/v1/admin/prizeZone", {
    name,
    currency,
    countries: [],
    minWithdrawal: 100_00,
    maxWithdrawal: 500_00,
    secondPersonThreshold: 200_00,
  });

// By keyboard, because a live match's toast may lie over the button.
const press = (scope: Pick<Page, "getByRole">, name: string) =>
  scope.getByRole("button", { name, exact: true }).press("Enter");

test("a picker takes a choice that is typed in full, and other text stops the form", async ({
  page,
}) => {
  await site.open(page, "/notification/GlobalNotification");
  await press(page, "Write notification");
  await fill(topDialog(page), { Title: "Derby day", Message: "Pick by noon." });
  await press(page, "Send");
  await expect(input(page, "Send it to all users")).not.toBeChecked();

  const zone = input(topDialog(page), "Prize zone");
  await zone.fill("UK");
  await zone.press("Enter");
  await press(page, "Send");
  await expect(zone).toHaveValue("UK");
  await expect(zone).toHaveAccessibleDescription(
    "Choose from the list, or clear this.",
  );
  await zone.fill("united kingdom");
  await press(page, "Send");
  await expect(rowWith(page, "Derby day")).toContainText("United Kingdom");

  const { id } = await stage.addUser();
  await site.open(page, `/users/users-list/${id}`);
  await press(page, "Set KYC");
  await input(page, "KYC").fill("Rejected");
  await submitDialog(page);
  expect((await site.admin.one(`/v1/admin/user/${id}`)).kycStatus).toBe(
    "rejected",
  );
});

test("on a slow line, Enter picks only a result of what is typed now", async ({
  page,
}) => {
  const user = {
    name: "Yui Mori",
    email: "yui@example.com",
    phone: "+819012345678",
  };
  await site.admin.post("/v1/admin/user", { ...user, prizeZoneId: japan.id });
  let answer!: () => void;
  const answered = new Promise<void>((resolve) => (answer = resolve));
  await page.route(/payments\/users\?.*5678/, async (route) => {
    await answered;
    await route.continue();
  });
  await site.open(page, "/accounts/payment");
  await press(page, "Record deposit");
  const picker = input(topDialog(page), "User");
  await picker.fill("example");
  await expect(page.getByRole("option").first()).toBeVisible();
  await picker.fill("090-1234-5678");
  await picker.press("Enter");
  await expect(picker).toHaveValue("090-1234-5678");
  answer();
  await expect(page.getByRole("option")).toContainText([user.phone]);
  await picker.press("Enter");
  await expect(picker).toHaveValue(/^Yui Mori.*\+819012345678/);
});

test("a change of currency keeps a form's figures, and empties a filter's", async ({
  page,
}) => {
  const { id } = await addZone("Korea", "USD");
  await site.open(page, `/settings/core/prize-zone-details/${id}`);
  await press(page, "Edit prize zone");
  await submitDialog(page, { Currency: "KRW" });
  expect(await site.admin.one(`/v1/admin/prizeZone/${id}`)).toMatchObject({
    minWithdrawal: 100,
    maxWithdrawal: 500,
  });

  await stage.addContest({ name: "Traveller" });
  await site.open(page, "/dff/core?search=Traveller");
  await press(rowWith(page, "Traveller"), "Edit");
  await expect(input(page, "Band 1 prize")).toHaveValue("100.00");
  await input(topDialog(page), "Prize zone").clear();
  await submitDialog(page, { "Prize zone": "Japan" });
  await expect(
    rowWith(page, "Traveller").getByRole("cell", { name: "¥" }),
  ).toHaveText(["¥60", "¥100"]);

  await site.open(page, "/accounts/payment?currency=INR&minAmount=50000");
  await filterBy(page, { Currency: "JPY" });
  await expect(page).toHaveURL(/\?currency=JPY$/);
});

test("a contest that loses money when full asks first, when it is saved and when it is offered", async ({
  page,
}) => {
  await stage.addContest({ name: "Joust" });
  await site.open(page, "/dff/core?search=Joust");
  await press(rowWith(page, "Joust"), "Clone");
  await topDialog(page).locator("[name=maxEntries]").fill("2");
  await fill(topDialog(page), {
    Name: "Costly Joust",
    "Band 1 prize": "4,160",
    Repeating: true,
  });
  await press(page, "Save");
  await fill(topDialog(page), {
    "Accept the loss": true,
    "Band 1 prize": "41,600",
  });
  await press(page, "Save");
  const loss = /a loss of ₹41,480\.00\. It repeats/;
  await expect(topDialog(page)).toContainText(loss);
  await submitDialog(page, { "Accept the loss": true });

  await site.open(
    page,
    "/dff/match-management?type=upcoming&match=unassigned&limit=1",
  );
  await page.getByRole("checkbox", { name: "Select all rows" }).check();
  await press(page, "Open match day");
  await fill(topDialog(page), { Contests: ["Costly Joust"] });
  await press(page, "Open games");
  await expect(topDialog(page)).toContainText(loss);
  await submitDialog(page, { "Accept the loss": true });
  await expect(topDialog(page)).toContainText("1 of 1 done");
});

test("an error goes once it is mended, and a first try whose answer was lost is shown", async ({
  page,
}) => {
  await site.open(page, "/settings/gateways");
  await press(page, "Add gateway");
  await fill(topDialog(page), { Name: "Night pay", Currency: "INR" });
  const limit = (name: string) => topDialog(page).locator(`[name=${name}]`);
  await limit("minDeposit").fill("500");
  await limit("maxDeposit").fill("100");
  await press(page, "Save");
  await expect(limit("maxDeposit")).toHaveAttribute("aria-invalid", "true");
  await limit("minDeposit").fill("50");
  await expect(limit("maxDeposit")).toHaveAttribute("aria-invalid", "false");

  await page.route(
    "**/v1/admin/gateway",
    async (route) => {
      await route.fetch();
      await route.abort();
    },
    { times: 1 },
  );
  await press(page, "Save");
  await expect(topDialog(page)).toContainText("The server did not answer");
  await fill(topDialog(page), { Name: "Day pay" });
  await press(page, "Save");
  await page.getByRole("link", { name: "See what was saved" }).click();
  await expect(page.getByRole("row")).toHaveText([/Name/, /Night pay/]);
});

test("a token outlasts a double click, and can be copied", async ({
  page,
  context,
}) => {
  await context.grantPermissions(["clipboard-read", "clipboard-write"]);
  const { email } = await site.addStaff("APP_SERVICE");
  await site.open(page, "/users/staff");
  await press(rowWith(page, email), "1 token");
  await press(page, "Issue token");
  await fill(topDialog(page), { Name: "Backend" });
  await topDialog(page).locator("button[type=submit]").click();
  const token = await input(page, "Token").inputValue();
  // The second click of the two, on the worst place that it could hit.
  await topDialog(page).getByRole("button", { name: "Close" }).hover();
  await page.mouse.down({ clickCount: 2 });
  await page.mouse.up({ clickCount: 2 });
  await page.mouse.click(5, 500);
  await press(page, "Copy");
  await expect
    .poll(() => page.evaluate(() => navigator.clipboard.readText()))
    .toBe(token);
});
