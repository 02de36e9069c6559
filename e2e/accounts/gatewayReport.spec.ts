import { expect, test } from "@playwright/test";
import { press, rowWith, submitDialog, topDialog } from "../support/screens";
import { siteWithCustomers } from "./customers";

const { site, addCustomer } = siteWithCustomers();

const HEADINGS =
  "entity_id,type,debit,credit,amount,currency,fee,tax,created_at,settlement_id,payment_id";

test("a report of 500 rows shows exactly the differences that were planted in it", async ({
  page,
}) => {
  const asha = await addCustomer("Asha Rao");
  const createdAt = new Date(Date.now() - 86_400_000);
  const seconds = Math.floor(createdAt.getTime() / 1000);
  const references = Array.from({ length: 499 }, (_, n) => `pay_${1000 + n}`);
  const [late, refunded, lesser, missing] = [40, 140, 240, 340].map(
    (n) => references[n],
  );
  for (let from = 0; from < references.length; from += 50)
    await Promise.all(
      references.slice(from, from + 50).map((reference) =>
        asha.deposit(100_00, {
          reference,
          createdAt,
          status: reference === late ? "pending" : "succeeded",
        }),
      ),
    );
  const payment = (
    reference: string,
    amount = reference === lesser ? 90_00 : 100_00,
  ) =>
    `${reference},payment,0,${amount - 236},${amount},INR,236,36,${seconds},setl_1,`;
  const rows = [
    ...references
      .filter((each) => each !== missing)
      .map((each) => payment(each)),
    payment("pay_unknown", 70_00),
    `rfnd_1,refund,3000,0,3000,INR,0,0,${seconds},setl_1,${refunded}`,
  ];
  expect(rows).toHaveLength(500);

  await site.open(page, "/accounts/payment");
  await press(page, "Upload report");
  const dialog = topDialog(page);
  await dialog.locator("input[type=file]").setInputFiles({
    name: "recon.csv",
    mimeType: "text/csv",
    buffer: Buffer.from([HEADINGS, ...rows].join("\n")),
  });
  await expect(dialog).toContainText("An amount of 500 is read as ₹5.00");
  await expect(rowWith(dialog, "Agrees")).toContainText("496₹49,600.00");
  await expect(
    dialog
      .getByRole("table", { name: "Rows that do not agree" })
      .locator("tbody tr"),
  ).toContainText([
    new RegExp(`Paid there${late}.*₹100.00`),
    new RegExp(`Refunded there${refunded}.*₹30.00`),
    new RegExp(`Differs${lesser}.*₹90.00`),
    "Unknown herepay_unknown₹70.00",
    new RegExp(`Missing there${missing}.*₹100.00`),
  ]);
  await submitDialog(page);
  expect((await asha.wallet()).available).toBe(499 * 100_00 - 30_00);

  // The gateway has sent everything on, so what is left here is the three differences.
  await page.getByRole("link", { name: "Reconciliation" }).click();
  await expect(page.getByRole("table", { name: "Balances" })).toContainText(
    "₹40.003 differences₹49,900.00-₹30.00-₹998.00-₹179.64-₹48,652.36",
  );
  await press(page, "Book by hand");
  await submitDialog(page, {
    Movement: "Other gateway debit",
    Amount: "10",
    Reason: "Paid short",
  });
  await expect(rowWith(page, "Paid short")).toContainText("-₹10.00");

  await page.getByRole("link", { name: "3 differences" }).last().click();
  await press(rowWith(page, "pay_unknown"), "Record deposit");
  await submitDialog(page, { User: "Asha Rao", Reason: "It is hers" });
  await press(rowWith(page, lesser), "Settle");
  await submitDialog(page, { Reason: "Written off" });
  await expect(
    page.getByRole("table", { name: "Differences" }).locator("tbody tr"),
  ).toHaveText([new RegExp(missing)]);
  expect((await asha.wallet()).available).toBe(499 * 100_00 + 40_00);
});
