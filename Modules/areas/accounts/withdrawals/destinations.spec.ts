import { expect, test } from "@jest/globals";
import { listPayouts } from "#Modules/areas/accounts/lists/payouts";
import {
  readWithdrawal,
  listWithdrawals,
} from "#Modules/areas/accounts/lists/withdrawals";
import { migrate } from "#Modules/platform/database/migrate";
import { spellDestination } from "#Modules/shared/money/destinations";
import {
  recogniseDestination,
  storedDestination,
} from "#Modules/shared/money/recogniseDestination";
import { openAccounts } from "#testing/accounts";
import { addUser } from "#testing/records";
import { withReleasedDatabase } from "#testing/releases/open";
import { refusalOf } from "#testing/workbench";

const IBAN = "DE89370400440532013000";

test.each([
  ["iban: de89 3704 0044\u00a00532 0130 00", "iban", IBAN],
  ["hdfc0001234 / 000401234567", "ifsc", "HDFC0001234 000401234567"],
  [
    "A/c No. 5010 0123 4567, IFSC code: HDFC0001234",
    "ifsc",
    "HDFC0001234 501001234567",
  ],
  ["UPI: Asha.Rao-1@OkBank", "upi", "asha.rao-1@okbank"],
  ["upi@bank", "upi", "upi@bank"],
  ["01234567 60–16–13", "sortCode", "60-16-13 01234567"],
  ["60 16 13 3192 6819", "sortCode", "60-16-13 31926819"],
  ["Sort code 601613, account 31926819", "sortCode", "60-16-13 31926819"],
  ["+44 (0)7911 123456", "phone", "+447911123456"],
])("%s is recognised", (text, kind, spelled) => {
  const destination = recogniseDestination(text)!;
  expect([destination.kind, spellDestination(destination)]).toEqual([
    kind,
    spelled,
  ]);
  expect(recogniseDestination(spelled)).toEqual(destination);
});

test.each([
  "my hdfc account",
  "DE89370400440532013001",
  `not ${IBAN}`,
  "asha@example.com",
  "9876543210",
  "601613 31926819",
  "HDFC0001234",
  "HDFC0001234 501001234 500",
  "+91 97000 1",
])("no account is certain in %s", (text) => {
  expect(recogniseDestination(text)).toBeNull();
});

test.each([
  ["GB29 NWBK 6016 1331 9268 19", "60-16-13 31926819", true],
  ["HDFC0001234 000401234567", "401234567 hdfc0009999", true],
  ["HDFC0001234 000401234567", "ICIC0001234 000401234567", false],
  ["+44 07911 123456", "+447911123456", true],
  ["My HDFC account", "my hdfc-account", true],
  ["a-b@bank", "ab@bank", false],
])("%s and %s are one account: %s", (one, other, same) => {
  expect(
    storedDestination(one).accountKey === storedDestination(other).accountKey,
  ).toBe(same);
});

test("intake checks each kind's parts, and holds nothing for a bad one", async () => {
  const { withdraw, wallet } = await openAccounts({ balance: 500_00 });
  for (const [destination, slip] of [
    [
      { kind: "iban", iban: "de89 3704 0044 0532 0130 00" },
      { iban: `${IBAN}1` },
    ],
    [
      { kind: "ifsc", ifsc: "hdfc0001234", accountNumber: "000401234567" },
      { ifsc: "HDFC1001234" },
    ],
    [{ kind: "upi", upiId: "Asha@Bank" }, { upiId: "asha@example.com" }],
    [
      { kind: "sortCode", sortCode: "601613", accountNumber: "01234567" },
      { accountNumber: 1234567 },
    ],
    [{ kind: "phone", phone: "+91 97000 12345" }, { phone: "97000 12345" }],
    [{ kind: "iban", iban: IBAN }, { kind: "cheque" }],
    [{ kind: "iban", iban: IBAN }, { iban: undefined }],
  ] as any) {
    const answer = await withdraw(1_00, { destination });
    expect(answer.destinationKind).toBe(destination.kind);
    expect(answer).not.toHaveProperty("accountKey");
    const { status, message } = await refusalOf(
      withdraw(1_00, { destination: { ...destination, ...slip } }),
    );
    expect(status).toBe(400);
    expect(message).toMatch(
      new RegExp(`^destination\\W+${Object.keys(slip)}: `),
    );
  }
  expect(await wallet()).toEqual([493_00, 7_00]);
});

test("a shared destination names the other users, and can be searched for", async () => {
  const { bench, zone, user, addPayout, withdraw } = await openAccounts({
    balance: 500_00,
  });
  const other = await addUser(bench, zone, { balance: 500_00 });
  await addPayout(1_00, { destination: "GB29 NWBK 6016 1331 9268 19" });
  await addPayout(1_00, { destination: "my hdfc account" });
  const { id } = await withdraw(1_00, {
    userId: other.id,
    destination: "60-16-13 31926819",
  });
  expect(await bench.one(readWithdrawal, { id })).toMatchObject({
    sharedDestination: true,
    sharedWith: [{ userId: user.id, userName: user.name }],
  });

  const support = await bench.addStaff("SUPPORT");
  const found = async (search: string, actor?: any) => [
    (await bench.call(listWithdrawals, { search }, actor)).total,
    (await bench.call(listPayouts, { search }, actor)).total,
  ];
  expect(await found("gb29nwbk60161331926819", support)).toEqual([2, 1]);
  expect(await found("3192 6819")).toEqual([2, 1]);
  expect(await found("3192 6819", support)).toEqual([0, 0]);
  expect(await bench.one(listPayouts, { search: "HDFC" })).toMatchObject({
    destinationKind: null,
    byHand: true,
  });
});

test("the upgrade recognises the destinations that 1.0.0 stored", () =>
  withReleasedDatabase("1.0.0", async (connection) => {
    const { sqlite } = connection;
    sqlite.exec(
      "update withdrawals set destination = 'de89 3704 0044 0532 0130 00' where id = 1",
    );
    await migrate(connection);
    expect(
      sqlite
        .prepare(
          "select destinationKind, accountKey from withdrawals where id = 1",
        )
        .get(),
    ).toEqual({
      destinationKind: "iban",
      accountKey: IBAN,
    });
  }));
