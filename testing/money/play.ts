import { expect } from "@jest/globals";
import {
  confirmAction,
  declineAction,
} from "#Modules/areas/confirmations/decide";
import { countRows } from "#Modules/platform/lists/defineList";
import { commandNamed } from "#Modules/platform/operations/attempt";
import { executeCommand } from "#Modules/platform/operations/execute";
import { isRefusal } from "#Modules/shared/api/refusal";
import { parseInput } from "#Modules/shared/api/schemas";
import { HOUR, shiftTime } from "#Modules/shared/basics/time";
import { codeOf } from "#testing/workbench";
import { adjustmentMoves } from "./adjustmentMoves";
import { arrivalMoves } from "./arrivalMoves";
import { bankMoves } from "./bankMoves";
import { depositMoves } from "./depositMoves";
import { gameMoves } from "./gameMoves";
import { gatewayMoves, expectSameGatewayBalances } from "./gatewayMoves";
import { seasonMoves } from "./seasonMoves";
import { withdrawalMoves } from "./withdrawalMoves";
import { openWorld, type Move, type World } from "./world";

let serial = 0;

async function expectSameBalances({ bench, users }: World, after: string) {
  const rows = await bench.db
    .selectFrom("balances")
    .selectAll()
    .where("account", "in", ["wallet", "hold"])
    .execute();
  const stored = new Map(
    rows.map((row) => [
      `${row.account} ${row.ownerId} ${row.currency}`,
      row.amount,
    ]),
  );
  const found = users.map(({ id, zone }) =>
    [
      `wallet ${id} ${zone.currency}`,
      `hold ${id} ${zone.currency}`,
      `wallet ${id} RFTC`,
    ].map((key) => stored.get(key) ?? 0),
  );
  const modelled = users.map(({ wallet, held, coins }) => [
    wallet,
    held,
    coins,
  ]);
  expect(`${after} ${found.join(" ")}`).toBe(`${after} ${modelled.join(" ")}`);
}

async function expectSameRequests({ bench, undecided }: World, after: string) {
  for (const [id, { subject }] of undecided)
    if (subject?.waiting?.id !== id) undecided.delete(id);
  const waiting = await bench.db
    .selectFrom("heldActions")
    .select("id")
    .where("status", "=", "waiting")
    .orderBy("id")
    .execute();
  expect(`${after} ${waiting.map(({ id }) => id)}`).toBe(
    `${after} ${[...undecided.keys()]}`,
  );
}

/** The colleague confirms or declines a request, at once or many moves later. */
async function decide(
  { bench, random, colleague }: World,
  id: number,
  move: Move,
) {
  const { subject = {}, confirmable = () => true } = move;
  const confirm = () => bench.one(confirmAction, { id }, colleague);
  if (!confirmable()) {
    if ((await codeOf(confirm())) === "previewOutdated")
      subject.waiting = undefined;
    return;
  }
  subject.waiting = undefined;
  if (random.chance(0.2))
    await bench.call(
      declineAction,
      { id, reason: "Not convinced." },
      colleague,
    );
  else move.apply((await confirm()).result.items[0]);
}

/** Makes the move in the product and in the model. It may be sent twice, and may need the colleague. */
async function make(world: World, move: Move) {
  const { bench, random } = world;
  const command = commandNamed(bench.engine, move.command);
  const input = parseInput(command.input, move.input) as object;
  const label = `${move.command} ${JSON.stringify(input)}`;
  const idempotency = {
    key: String(++serial),
    route: move.command,
    fingerprint: label,
  };
  const send = () =>
    executeCommand(
      bench.engine,
      command,
      input,
      { actor: bench.admin, idempotency },
      bench.now,
    );

  const { subject } = move;
  const allowed =
    move.allowed &&
    (subject?.waiting?.command ?? move.command) === move.command;
  const ledgerRows = () => countRows(bench.db.selectFrom("ledger"));
  const rowsBefore = await ledgerRows();
  const reply = await send().catch((error) => {
    if (!isRefusal(error) || allowed) throw new Error(label, { cause: error });
  });
  if (reply) {
    expect({ label, allowed: true }).toEqual({ label, allowed });
    if (random.chance(0.2)) expect((await send()).data).toEqual(reply.data);
    const [item] = reply.data.items as any[];
    const id = item?.confirmationId;
    if (reply.status === 200) {
      if (subject) subject.waiting = undefined;
      if ((await ledgerRows()) > rowsBefore) world.posters.add(move.command);
      move.apply(item);
    } else if (subject && random.chance(0.6)) {
      subject.waiting = { id, command: move.command };
      world.undecided.set(id, move);
    } else await decide(world, id, move);
  }
  await expectSameBalances(world, label);
  await expectSameRequests(world, label);
}

/** Plays random money actions over some months, checking each outcome and every balance against the model. */
export async function playMoney(seed: number, turns: number) {
  const world = await openWorld(seed);
  const { bench, random } = world;
  const choosers = [
    ...depositMoves(world),
    ...gatewayMoves(world),
    ...arrivalMoves(world),
    ...adjustmentMoves(world),
    ...withdrawalMoves(world),
    ...bankMoves(world),
    ...gameMoves(world),
    ...(await seasonMoves(world)),
  ];
  for (let turn = 0; turn < turns; turn++) {
    bench.now = shiftTime(bench.now, random.between(0, 6 * HOUR));
    const [oldest] = world.undecided;
    if (oldest && random.chance(0.1)) {
      await decide(world, ...oldest);
      await expectSameRequests(world, `deciding ${oldest[0]}`);
    }
    const judge = await random.pick(choosers)();
    if (!judge) continue;
    do await make(world, judge());
    while (random.chance(0.2));
  }
  await expectSameGatewayBalances(world);
  return world;
}
