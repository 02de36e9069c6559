import { expect, test } from "@jest/globals";
import { openMarket } from "#testing/market";
import { refusalOf } from "#testing/workbench";
import { writeNotice } from "./notices";
import {
  acknowledgeOutbox,
  cancelNotification,
  collectOutbox,
  countReach,
  createNotification,
  listOutbox,
} from "./operations";

const MESSAGE = { title: "Kick-off", body: "The season starts today." };
const LATER = "2025-08-01T12:00:00.000Z";

test("a notification reaches exactly the users that were counted", async () => {
  const { bench, britain, ben } = await openMarket();
  expect(await bench.one(countReach)).toEqual({ reach: 2 });
  expect(await bench.one(countReach, { prizeZoneId: britain.id })).toEqual({
    reach: 1,
  });
  expect(
    await bench.one(createNotification, {
      ...MESSAGE,
      prizeZoneId: britain.id,
    }),
  ).toMatchObject({ status: "sent", reach: 1 });
  expect((await bench.call(collectOutbox)).items).toMatchObject([
    { ...MESSAGE, userId: ben.id },
  ]);
});

test("a waiting notification goes out once at its time, unless it was cancelled", async () => {
  const { bench } = await openMarket();
  const kept = await bench.one(createNotification, {
    ...MESSAGE,
    sendAt: LATER,
  });
  const dropped = await bench.one(createNotification, {
    ...MESSAGE,
    sendAt: LATER,
  });
  await bench.call(cancelNotification, { id: dropped.id });
  await bench.tick();
  expect((await bench.call(listOutbox)).total).toBe(0);
  bench.now = LATER;
  await bench.tick();
  await bench.tick();
  expect((await bench.call(listOutbox)).items).toMatchObject([
    { notificationId: kept.id },
    { notificationId: kept.id },
  ]);
  expect(
    await refusalOf(bench.call(cancelNotification, { id: kept.id })),
  ).toMatchObject({ status: 409, current: { status: "sent" } });
});

test("a time that has passed is refused rather than sent at once", async () => {
  const { bench } = await openMarket();
  const { fields } = await refusalOf(
    bench.call(createNotification, {
      ...MESSAGE,
      sendAt: "2025-08-01T09:00:00Z",
    }),
  );
  expect(fields).toHaveProperty("sendAt");
});

test("a notice is given again until it is acknowledged", async () => {
  const { bench } = await openMarket();
  await bench.call(createNotification, MESSAGE);
  const {
    items: [first, second],
  } = await bench.call(collectOutbox);
  expect((await bench.call(collectOutbox, { limit: 1 })).items).toEqual([
    first,
  ]);
  expect(await bench.one(acknowledgeOutbox, { ids: [second.id] })).toEqual({
    acknowledged: 1,
  });
  expect(await bench.one(acknowledgeOutbox, { ids: [second.id] })).toEqual({
    acknowledged: 0,
  });
  expect((await bench.call(collectOutbox)).items).toEqual([first]);
  expect(
    (await bench.call(listOutbox, { status: "collected" })).items,
  ).toMatchObject([{ id: second.id }]);
});

test("the outbox tells of a user's money only to staff who see Users or Accounts", async () => {
  const { bench, britain, ben } = await openMarket();
  const paid = { title: "Payout paid", body: "Your payout of £9.00 was paid." };
  await bench.one(createNotification, { ...MESSAGE, prizeZoneId: britain.id });
  await bench.write((context) => writeNotice(context, [ben.id], paid));
  expect((await bench.call(listOutbox)).items).toMatchObject([paid, MESSAGE]);

  const writer = { ...bench.admin, grants: ["dff.notification.global.edit"] };
  const exported = await bench.csv(listOutbox, {}, writer);
  expect(exported).toContain(MESSAGE.body);
  expect(exported).not.toContain("9.00 was");
});

test("a global notice goes 30 days after it was collected, and its id is never used again", async () => {
  const { bench, ben } = await openMarket();
  const ids = async () => (await bench.rows("outbox")).map(({ id }) => id);
  await bench.write((context) => writeNotice(context, [ben.id], MESSAGE));
  await bench.call(createNotification, MESSAGE);
  await bench.call(acknowledgeOutbox, { ids: [1, 3] });
  bench.now = "2025-08-31T10:00:00.000Z";
  await bench.tick();
  expect(await ids()).toEqual([1, 2, 3]);
  bench.now = "2025-08-31T10:00:01.000Z";
  await bench.tick();
  await bench.call(createNotification, MESSAGE);
  expect(await ids()).toEqual([1, 2, 4, 5]);
});
