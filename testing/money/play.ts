import { expect } from "@jest/globals";
import {
  confirmAction,
  declineAction,
} from "#Modules/areas/confirmations/decide";
import { commandNamed } from "#Modules/platform/operations/attempt";
import { executeCommand } from "#Modules/platform/operations/execute";
import { isRefusal } from "#Modules/shared/api/refusal";
import { parseInput } from "#Modules/shared/api/schemas";
import { HOUR, shiftTime } from "#Modules/shared/basics/time";
import { depositMoves, withdrawalMoves } from "./accountMoves";
import { gameMoves } from "./gameMoves";
import { seasonMoves } from "./seasonMoves";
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

/** Makes the move in the product and in the model. It may be sent twice, and may need the colleague. */
async function make(world: World, move: Move) {
  const { bench, random, colleague } = world;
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

  const reply = await send().catch((error) => {
    if (!isRefusal(error) || move.allowed)
      throw new Error(label, { cause: error });
  });
  if (reply) {
    expect({ label, allowed: true }).toEqual({ label, allowed: move.allowed });
    if (random.chance(0.2)) expect((await send()).data).toEqual(reply.data);
    const [item] = reply.data.items as any[];
    const decision = { id: item?.confirmationId, reason: "Not convinced." };
    if (reply.status === 200) move.apply(item);
    else if (random.chance(0.2))
      await bench.call(declineAction, decision, colleague);
    else
      move.apply(
        (await bench.one(confirmAction, decision, colleague)).result.items[0],
      );
  }
  await expectSameBalances(world, label);
}

/** Plays random money actions over some months, checking each outcome and every balance against the model. */
export async function playMoney(seed: number, turns: number) {
  const world = await openWorld(seed);
  const { bench, random } = world;
  const choosers = [
    ...depositMoves(world),
    ...withdrawalMoves(world),
    ...gameMoves(world),
    ...(await seasonMoves(world)),
  ];
  for (let turn = 0; turn < turns; turn++) {
    bench.now = shiftTime(bench.now, random.between(0, 6 * HOUR));
    const judge = await random.pick(choosers)();
    if (!judge) continue;
    do await make(world, judge());
    while (random.chance(0.2));
  }
  return world;
}
