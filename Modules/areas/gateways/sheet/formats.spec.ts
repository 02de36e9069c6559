import { expect, test } from "@jest/globals";
import { openReconciliation, outcomesOf } from "#testing/gatewayReports";
import { codeOf } from "#testing/workbench";

// Invented rows under each gateway's headings. In each, 500 is paid with a fee of 10 and tax of 1.80,
// 100 is refunded, and what is left goes to the bank.
const FORMATS: Record<
  string,
  { reference: string; sheet: string[]; differences?: object }
> = {
  "Stripe's payout reconciliation": {
    reference: "pi_1",
    sheet: [
      '"automatic_payout_id","automatic_payout_effective_at","balance_transaction_id","created_utc","created","currency","gross","fee","net","reporting_category","source_id","description","charge_id","payment_intent_id","withheld_tax"',
      '"po_1","2025-08-01 00:00:00","txn_1","2025-07-30 12:00:00","2025-07-30 17:30:00","inr","500.00","11.80","488.20","charge","ch_1",,"ch_1","pi_1","1.80"',
      '"po_1","2025-08-01 00:00:00","txn_2","2025-07-31 08:00:00","2025-07-31 13:30:00","inr","-100.00","0.00","-100.00","refund","re_1","REFUND, part","ch_1","pi_1",',
    ],
  },
  "Stripe's activity with a part capture, a tax row and a payout": {
    reference: "ch_1",
    sheet: [
      "balance_transaction_id,created_utc,currency,gross,fee,net,reporting_category,source_id,charge_id,automatic_payout_id",
      "txn_1,2025-07-30 12:00:00,inr,800,10,790,charge,ch_1,ch_1,po_1",
      "txn_2,2025-07-30 12:00:00,inr,-300,0,-300,partial_capture_reversal,re_1,ch_1,po_1",
      "txn_3,2025-07-31 08:00:00,inr,-100,0,-100,dispute,dp_1,ch_1,po_1",
      "txn_4,2025-07-31 09:00:00,inr,-1.8,0,-1.8,tax,,,po_1",
      "txn_5,2025-08-01 01:00:00,inr,-388.2,0,-388.2,payout,po_1,,po_1",
    ],
  },
  "Razorpay's recon from its API": {
    reference: "pay_1",
    differences: { units: "minor" },
    sheet: [
      "entity_id,type,debit,credit,amount,currency,fee,tax,on_hold,settled,created_at,settled_at,settlement_id,payment_id,settlement_utr,order_id,dispute_id",
      "pay_1,payment,0,48820,50000,INR,1180,180,false,true,1753876800,1754020800,setl_1,null,U1,order_1,null",
      "rfnd_1,refund,10000,0,10000,INR,0,0,false,true,1753948800,1754020800,setl_1,pay_1,U1,order_1,null",
    ],
  },
  "Razorpay's combined report, with a dispute": {
    reference: "order_1",
    sheet: [
      "entity_id,type,debit,credit,amount,currency,fee,tax,created_at,settled_at,settlement_id,payment_id,order_id,dispute_id",
      "pay_1,payment,0,488.2,500,INR,11.8,1.8,30/07/2025 17:30:00,31-07-2025,setl_1,,order_1,",
      "adj_1,adjustment,100,0,100,INR,0,0,31/07/2025 09:00:00,31-07-2025,setl_1,pay_1,order_1,disp_1",
      "setl_1,settlement,388.2,0,388.2,INR,0,0,31/07/2025 10:00:00,,,,,",
    ],
  },
  "Razorpay's recon from its dashboard": {
    reference: "pay_1",
    sheet: [
      "transaction_entity,entity_id,amount,currency,fee (exclusive tax),tax,debit,credit,entity_created_at,order_id,order_receipt,dispute_id,settlement_id,settled_at,settlement_utr",
      "payment,pay_1,500.0,INR,10.0,1.8,0.0,488.2,2025-07-30T17:30:00,order_1,,,setl_1,2025-08-01T09:30:00,U1",
      "refund,rfnd_1,100.0,INR,0.0,0.0,100.0,0.0,2025-07-31T13:30:00,order_1,,,setl_1,2025-08-01T09:30:00,U1",
    ],
  },
  "Adyen's settlement details": {
    reference: "M1",
    differences: { fees: 11_80, tax: 0 },
    sheet: [
      "Psp Reference,Merchant Reference,Creation Date,TimeZone,Type,Gross Currency,Gross Debit (GC),Gross Credit (GC),Net Currency,Net Debit (NC),Net Credit (NC),Commission (NC),Markup (NC),Scheme Fees (NC),Interchange (NC)",
      "8815000000000001,M1,2025-07-30 14:00:00,CEST,Settled,INR,,500.00,INR,,490.00,,3.00,2.00,5.00",
      "8815000000000001,M1,2025-07-31 10:00:00,CEST,Refunded,INR,100.00,,INR,100.00,,,,,",
      ",,2025-08-01 04:00:00,CEST,Fee,,,,INR,1.80,,,,,",
      ",,2025-08-01 04:00:00,CEST,MerchantPayout,,,,INR,388.20,,,,,",
    ],
  },
  "PayPal's activity": {
    reference: "9XA",
    differences: { fees: 11_80, tax: 0 },
    sheet: [
      "Date,Time,Type,Status,Currency,Gross,Fee,Net,Transaction ID,Reference Txn ID",
      "7/30/2025,17:30:00,Express Checkout Payment,Completed,INR,500.00,-11.80,488.20,9XA,",
      "7/31/2025,13:30:00,Payment Refund,Completed,INR,-100.00,0.00,-100.00,9XB,9XA",
      "8/1/2025,08:00:00,General Withdrawal,Denied,INR,-388.20,0.00,-388.20,9XC,",
      "8/1/2025,09:00:00,General Withdrawal,Completed,INR,-388.20,0.00,-388.20,9XD,",
    ],
  },
  "a sheet with negative fees and two taxes": {
    reference: "M1",
    sheet: [
      "MerchantReferenceId;Amount;Fee;IGST;CGST;SGST;TransactionDate;Settlement UTR",
      "M1;500,00;-10,0040;0;-0,90;-0,90;30-07-2025;U1",
      "M1;-100,00;0;0;0;0;31-07-2025;U1",
    ],
  },
  "a list of payments with their refunds so far": {
    reference: "pay_1",
    differences: { transfers: 0, balance: 388_20 },
    sheet: [
      "id,amount,currency,status,order_id,amount_refunded,fee,tax,created_at",
      "pay_0,500,INR,failed,order_1,0,,,30/07/2025 17:25:00",
      "pay_1,500,INR,captured,order_1,100,11.8,1.8,30/07/2025 17:30:00",
    ],
  },
};

test.each(Object.entries(FORMATS))(
  "%s needs no answer",
  async (_name, { reference, sheet, differences }) => {
    const { deposit, upload, balance } = await openReconciliation();
    await deposit(reference);
    const result = await upload(sheet);
    expect(outcomesOf(result)).toEqual([`refundedThere ${reference} 10000`]);
    expect(result).toMatchObject({
      units: "major",
      fees: 10_00,
      tax: 1_80,
      transfers: 388_20,
      balance: 0,
      notes: [],
      files: [{ startDate: "2025-07-30", endDate: "2025-07-30" }],
      ...differences,
    });
    expect((await balance()).closing).toBe(result.balance);
    expect((await upload(sheet)).changesNothing).toBe(true);
  },
);

test.each(Object.entries(FORMATS))(
  "%s gives the same books when its rows come one by one",
  async (_name, { reference, sheet: [headings, ...rows], differences }) => {
    const { deposit, upload, wallet, balance } = await openReconciliation();
    await deposit(reference);
    const { units = "major", balance: closing = 0 }: any = differences ?? {};
    for (const row of rows) {
      const dated = row.replace("8/1/2025", "2025-08-01");
      await upload([headings, dated], { units });
    }
    expect([await wallet(), (await balance()).closing]).toEqual([
      [400_00, 0],
      closing,
    ]);
  },
);

test("Stripe's payouts count once beside their rows, and a failed one comes back", async () => {
  const { deposit, upload, balance } = await openReconciliation();
  await deposit("pi_1");
  await upload(FORMATS["Stripe's payout reconciliation"].sheet);
  const result = await upload([
    "payout_id,effective_at_utc,currency,gross,fee,net,reporting_category,balance_transaction_id,payout_status",
    "po_1,2025-08-01 00:00:00,inr,388.20,0.00,388.20,payout,txn_8,failed",
    "po_1,2025-08-01 06:00:00,inr,-388.20,0.00,-388.20,payout_reversal,txn_9,failed",
  ]);
  expect(result).toMatchObject({ items: [], transfers: -388_20 });
  expect(await balance()).toMatchObject({ transfers: 0, closing: 388_20 });
});

test("a won dispute gives its fee back, and reserves and Connect transfers are listed and not booked", async () => {
  const { deposit, upload } = await openReconciliation();
  await deposit("ch_1");
  const result = await upload([
    "balance_transaction_id,currency,gross,fee,net,reporting_category,source_id,charge_id",
    "txn_1,inr,-500.00,15.00,-515.00,dispute,dp_1,ch_1",
    "txn_2,inr,500.00,-15.00,515.00,dispute_reversal,dp_1,ch_1",
    "txn_3,inr,-50.00,0.00,-50.00,risk_reserved_funds,,",
    "txn_4,inr,-70.00,0.00,-70.00,transfer,tr_1,",
  ]);
  expect(outcomesOf(result)).toEqual([
    "unknownHere txn_3 5000",
    "unknownHere tr_1 7000",
  ]);
  expect(result).toMatchObject({ fees: 0, transfers: 0, balance: 500_00 });
});

test("a payment that Stripe converted is held against what the customer paid", async () => {
  const { deposit, preview } = await openReconciliation();
  await deposit("ch_1");
  expect(
    await preview([
      "source_id,reporting_category,currency,gross,fee,customer_facing_amount,customer_facing_currency,created",
      "ch_1,charge,gbp,4.31,0.34,500.00,inr,2025-07-30",
    ]),
  ).toMatchObject({
    items: [],
    fees: 0,
    notes: [expect.stringContaining("another currency")],
  });
});

test("Stripe's default columns, which name no payment, are refused", async () => {
  const { preview } = await openReconciliation();
  const sheet = [
    "balance_transaction_id,created,currency,gross,fee,net,reporting_category",
    "txn_1,2025-07-30 12:00:00,inr,500.00,10.00,490.00,charge",
  ];
  expect(await codeOf(preview(sheet))).toBe("noReferences");
});

test("whole numbers take their units from the deposits, or else are a question", async () => {
  const { deposit, preview } = await openReconciliation();
  await deposit("A");
  const read = (row: string, values = {}) =>
    preview(["Reference,Amount", row], values);
  expect(await read("A,500")).toMatchObject({ units: "major", items: [] });
  expect(await read("A,50000")).toMatchObject({ units: "minor", items: [] });
  expect(outcomesOf(await read("A,50000.00"))).toEqual(["differs A 5000000"]);
  const { questions } = await read("B,700");
  expect(questions).toMatchObject([{ kind: "units", name: "700" }]);
  expect(
    outcomesOf(
      await read("B,700", { answers: { [questions[0].key]: "minor" } }),
    ),
  ).toEqual(["unknownHere B 700"]);
});

test("a type and a status are known by their words, whatever their headings", async () => {
  const { deposit, preview } = await openReconciliation();
  await deposit("A", { status: "pending" });
  await deposit("B");
  const sheet = [
    "Ref,What,Amount,How it went",
    "A,Sale,500.00,DECLINED",
    "B,Sale,500.00,APPROVED",
    "B,Debit,40.00,APPROVED",
  ];
  expect(outcomesOf(await preview(sheet))).toEqual(["refundedThere B 4000"]);
});

test("an unknown type or status is asked about once", async () => {
  const { deposit, preview, upload } = await openReconciliation();
  await deposit("A", { status: "pending" });
  await deposit("B", { status: "pending" });
  const sheet = (reference: string) => [
    "Reference,Amount,Type,Status",
    `${reference},500.00,Zahlung,Erledigt`,
  ];
  const { questions, items } = await preview(sheet("A"));
  expect([questions.map(({ name }) => name), items]).toEqual([
    ["Zahlung", "Erledigt"],
    [],
  ]);
  await upload(sheet("A"), {
    answers: { [questions[0].key]: "payment", [questions[1].key]: "done" },
  });
  expect(outcomesOf(await upload(sheet("B")))).toEqual(["paidThere B 50000"]);
});
