import AxeBuilder from "@axe-core/playwright";
import { expect, test } from "@playwright/test";
import { stageOn } from "../games/stage";
import {
  fill,
  input,
  press,
  rowWith,
  submitDialog,
  topDialog,
} from "../support/screens";
import { siteForFile } from "../support/site";

const site = siteForFile({ sample: true });
const BANK = "/v1/adminV2/rftBank";

test("support finds a customer from a pasted line, traces her payout and leaves a note, and a colleague writes to her", async ({
  page,
}) => {
  const { admin } = site;
  const stage = await stageOn(site);
  const app = await site.addStaff("APP_SERVICE");
  const user = await stage.addUser("Ilse Quarrington");
  const { id: userId } = user;
  await admin.put(`/v1/admin/user/${userId}`, {
    kycStatus: "verified",
    phone: "+917012300456",
  });
  const { gatewayId } = await admin.one(
    `${BANK}/payments/list?userId=${userId}`,
  );
  await app.post("/v1/app/payments", {
    userId,
    gatewayId,
    amount: 900_00,
    reference: "552019884471",
    status: "succeeded",
  });
  const game = await stage.openGame({ name: "Quarry Cup" });
  await stage.enter(await stage.addTeam(game, user), game.contests[0]);
  const withdrawal = await app.post("/v1/app/withdrawals", {
    userId,
    amount: 500_00,
    destination: "ilse@okbank",
  });
  const { payoutId } = await admin.post(
    `${BANK}/withdrawals/${withdrawal.id}/approve`,
  );
  await admin.post(`${BANK}/bankFiles`, { currency: "INR" });

  await site.open(page, "/dashboard", await site.addStaff("SUPPORT"));
  await page.keyboard.press("Control+k");
  await page.keyboard.insertText("Where is my money? Call me on 070123 00456.");
  await page.keyboard.press("Enter");
  await expect(page.getByRole("heading", { level: 1 })).toHaveText(
    "Ilse Quarrington",
  );
  await expect(rowWith(page, "Quarry Cup")).toContainText(
    /Entry: .+ v .+Entered-₹60.00/,
  );
  const line = rowWith(page, `Withdrawal ${withdrawal.id}`);
  await expect(line).toContainText(/To ••••.*Sent to the bank-₹500.00/);

  await press(page, "Add note");
  await input(topDialog(page), "Note").pressSequentially("Due 2/8.");
  await submitDialog(page);
  await expect(page.getByRole("note")).toContainText("Due 2/8.");
  await expect(page.getByRole("button", { name: "Send notice" })).toHaveCount(
    0,
  );

  await line.getByRole("link").click();
  await expect(topDialog(page)).toContainText(`Payout ${payoutId}`);
  await page.keyboard.press("/");
  await page.keyboard.insertText("5520 1988 4471");
  await expect(page.getByRole("option")).toHaveText([
    /₹900.00Ilse Quarrington.*Succeeded/,
  ]);
  expect(
    (
      await new AxeBuilder({ page })
        .include("[role=dialog][aria-label=Search]")
        .analyze()
    ).violations,
  ).toEqual([]);
  await input(page, "Search everything").fill("ilse@okbank");
  await expect(page.getByRole("option")).toHaveText([/^Payout/, /^Withdrawal/]);
  await page.keyboard.press("ArrowDown");
  await page.keyboard.press("Enter");
  await expect(page).toHaveURL(new RegExp(`requests\\?open=${withdrawal.id}$`));

  await site.open(page, `/users/users-list/${userId}`);
  await press(page, "Search");
  await page.keyboard.type("Qzx");
  await expect(topDialog(page)).toContainText("Nothing that your role may see");
  await page.keyboard.press("Escape");
  await press(page, "Send notice");
  await submitDialog(page, {
    Title: "Your payout",
    Message: "It is at the bank.",
  });
  await fill(page, { Show: "Notices" });
  await expect(line).toHaveCount(0);
  await expect(rowWith(page, "It is at the bank.")).toContainText(
    "Not yet collected",
  );
  expect(await admin.one("/v1/admin/outbox/list")).toMatchObject({
    userId,
    title: "Your payout",
  });
});
