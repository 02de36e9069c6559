import type { ScreenKey } from "#Modules/shared/access/menus";
import { canEdit } from "#Modules/shared/access/permissions";
import { activeStaff } from "./actors";
import type {
  Attempt,
  ReadContext,
  SecondPersonRequest,
  WriteContext,
} from "./context";
import type { Command } from "./define";

/** Thrown through a command to undo it, so that it can wait. */
export class SecondPersonNeeded extends Error {
  constructor(
    readonly request: SecondPersonRequest,
    readonly requestedById: number,
  ) {
    super(request.summary);
  }
}

export async function anotherCanConfirm(
  { db }: ReadContext,
  staffId: number,
  area: ScreenKey,
): Promise<boolean> {
  const others = await activeStaff(db, (eb) => eb("staff.id", "!=", staffId));
  return others.some((other) => canEdit(other.grants, area));
}

/** Keeps the command for confirmation. The same request waits once; a changed one takes its place. */
export async function storeRequest(
  { db, now, audit }: WriteContext,
  command: Command,
  commandInput: object,
  { request: { pin, subject, ...words }, requestedById }: SecondPersonNeeded,
): Promise<Attempt> {
  const request = { ...words, subject: String(subject.id) };
  const waitingAs = (confirmationId: number): Attempt => ({
    outcome: "held",
    answer: {
      items: [{ held: true, confirmationId, summary: request.summary }],
    },
  });
  const input = { ...commandInput, ...pin };
  const earlier = await db
    .selectFrom("heldActions")
    .select(["id", "input"])
    .where((eb) =>
      eb.and({
        command: command.name,
        subject: request.subject,
        status: "waiting",
      }),
    )
    .executeTakeFirst();
  if (earlier && JSON.stringify(earlier.input) === JSON.stringify(input)) {
    return waitingAs(earlier.id);
  }
  if (earlier) {
    await db
      .updateTable("heldActions")
      .set({ status: "replaced", decidedAt: now, decidedById: requestedById })
      .where("id", "=", earlier.id)
      .execute();
  }
  const { id } = await db
    .insertInto("heldActions")
    .values({
      ...request,
      command: command.name,
      area: command.area,
      input,
      requestedById,
      createdAt: now,
    })
    .returning("id")
    .executeTakeFirstOrThrow();
  await audit({
    action: "confirmation.request",
    entity: "heldActions",
    entityId: id,
    after: { status: "waiting", summary: request.summary },
  });
  return waitingAs(id);
}
