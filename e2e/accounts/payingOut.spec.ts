import AxeBuilder from "@axe-core/playwright";
import { expect, test, type Locator } from "@playwright/test";
import { debitsFor } from "../../bench/pendingPayouts";
import { inventStatement } from "../../sample/bankStatement";
import { downloaded } from "../support/exports";
import {
  fill,
  press,
  rowWith,
  submitDialog,
  toast,
  topDialog,
} from "../support/screens";
import { BANK, siteWithCustomers } from "./customers";

const { site, addCustomer } = siteWithCustomers();

const fileNamed = (name: string, text: string) => ({
  name,
  mimeType: "text/plain",
  buffer: Buffer.from(text),
});

test("200 withdrawals are approved, filed and answered in at most 12 clicks, with nothing typed", async ({
  page,
}) => {
  await site.admin.post(`${BANK}/bankAccounts`, {
    name: "Current account",
    currency: "INR",
    format: "pain.001.001.03",
    holder: "Fantasy Ltd",
    accountNumber: "000000000001",
  });
  await Promise.all(
    Array.from({ length: 200 }, async (_, index) => {
      const customer = await addCustomer(`Customer ${index}`, {
        balance: 900_00,
      });
      await customer.withdraw(
        100_00 + index,
        `SMPL0000001 000${401_000_000 + index}`,
      );
    }),
  );
  let clicks = 0;
  const click = (target: Locator) => (clicks++, target.click());
  const button = (name: string) =>
    page.getByRole("button", { name, exact: true });

  await site.open(page, "/accounts/user-withdrawal-requests");
  await click(page.getByRole("combobox", { name: "Rows" }));
  await click(page.getByRole("option", { name: "250" }));
  await expect(page.getByText("1–200 of 200")).toBeVisible();
  await click(page.getByLabel("Select all rows"));
  await click(page.getByText("Approve (200)"));
  await click(topDialog(page).locator("[type=submit]"));
  await expect(topDialog(page)).toContainText("200 of 200 done");
  await click(page.getByText("Go to payouts"));

  await click(button("Make bank file"));
  const debits = debitsFor(
    await downloaded(page, () => click(button("Make and download"))),
  );
  const [failure, returned] = debits.map((debit) => ({
    ...debit,
    amount: -debit.amount,
  }));
  const statement = inventStatement(
    [
      ...debits,
      { ...failure!, undoneBecause: "No such account" },
      { ...returned!, returnCode: "AC04" },
    ],
    "2025-08-01",
  );

  await click(button("Read reply"));
  const chooser = page.waitForEvent("filechooser");
  await click(
    topDialog(page)
      .getByRole("button", { name: /^Choose/ })
      .first(),
  );
  await (await chooser).setFiles(fileNamed("statement.xml", statement));
  await expect(topDialog(page).getByRole("tab")).toContainText([
    "Failed (1)",
    "Returned (1)",
    "Paid (199)",
  ]);
  const { violations } = await new AxeBuilder({ page })
    .include("[role=dialog]")
    .withTags(["wcag2a", "wcag2aa"])
    .analyze();
  expect(violations).toEqual([]);
  await click(button("Apply"));
  await expect(toast(page)).toContainText("199 paid, 1 failed, 1 returned");
  expect(clicks).toBeLessThanOrEqual(12);

  const { items } = await site.admin.get(
    `${BANK}/payouts/list?limit=250&sortBy=id&sortType=asc`,
  );
  expect(items).toMatchObject([
    { status: "failed", bankReason: "No such account" },
    { status: "reversed", bankReason: "The account is closed (AC04)" },
    ...debits.slice(2).map(({ endToEndId, reference }) => ({
      status: "paid",
      endToEndId,
      reference,
    })),
  ]);
  expect(items).toHaveLength(200);
  await site.cli("verify");
});

test("staff fit a CSV to their bank, read its sheet, and settle what differs", async ({
  page,
}) => {
  const hema = await addCustomer("Hema Pai", { balance: 900_00 });
  for (const destination of ["hema@quickbank", "my hdfc account"]) {
    const { data } = await hema.withdraw(300_00, destination);
    await site.admin.post(
      `${BANK}/withdrawals/${data.items[0].id}/approve`,
      {},
    );
  }
  await site.open(page, "/accounts/payout/bank-accounts");
  await press(page, "Add bank account");
  await fill(topDialog(page), {
    Name: "Quick Bank",
    Holder: "Fantasy Ltd",
    Currency: "INR",
    "File format": "CSV",
    "Heading 1": "Customer ref",
  });
  await press(page, "Remove column 5");
  await press(page, "Move column 1 down");
  await submitDialog(page);

  await site.open(page, "/accounts/payout?limit=10");
  await press(page, "Make bank file");
  await expect(topDialog(page)).toContainText("1 payout to pay by hand");
  const file = await downloaded(page, () => submitDialog(page));
  const [, endToEndId] =
    /^Name,Customer ref,Destination,Amount\r\nHema Pai,(\w+),hema@quickbank,300\.00\r\n$/.exec(
      file,
    )!;

  await press(page, "Read reply");
  await topDialog(page)
    .locator("input[type=file]")
    .setInputFiles(
      fileNamed(
        "reply.csv",
        `Customer ref,Amount,Status,UTR\n${endToEndId},305.00,Success,0042`,
      ),
    );
  await expect(topDialog(page).getByRole("tab")).toContainText("Differs (1)");
  await submitDialog(page);
  await page.getByRole("link", { name: "1 difference" }).click();
  await press(rowWith(page, "The bank has ₹305.00"), "Settle");
  await submitDialog(page, { Reason: "The bank's fee" });
  await page.getByRole("tab", { name: "Settled" }).click();
  await expect(rowWith(page, "₹305.00")).toContainText("The bank's fee");
});
