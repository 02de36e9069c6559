import { z } from "zod";
import type { RowOutcome } from "#Modules/shared/api/answers";
import { LIMITS } from "#Modules/shared/api/limits";
import * as field from "#Modules/shared/api/schemas";
import type { Attempt } from "./context";
import { defineCommand, type Command } from "./define";

export function toRowOutcome(id: number, result: Attempt): RowOutcome {
  return {
    id,
    outcome: result.outcome,
    ...(result.outcome === "held" && {
      confirmationId: result.answer.items[0]?.confirmationId,
    }),
    ...(result.outcome === "refused" && { error: result.refusal.body }),
  };
}

type Ids = { ids: number[] };
type GivenInBulk<Given, Fields> = Ids &
  Omit<Given, "id"> & { [Name in keyof Fields]?: z.input<Fields[Name]> };

/** The same command for many rows: it takes `ids` in place of `id`, and says what happened to each. */
export function defineBulk<
  Input extends { id: number },
  Given,
  Fields extends z.ZodRawShape = Record<never, never>,
>(
  command: Command<Input, unknown, Given>,
  perRow?: {
    /** What the bulk call takes besides. */
    fields: Fields;
    /** Makes one row's input from its id and the rest of the call. */
    toInput(given: Input): Input;
  },
): Command<Ids, RowOutcome[], GivenInBulk<Given, Fields>> {
  const shared = (
    command.input as unknown as z.ZodObject<{ id: z.ZodType }>
  ).omit({ id: true });
  return defineCommand({
    name: `${command.name}Many`,
    summary: `${command.summary} Does so for each of the ids, and says what happened to each.`,
    area: command.area,
    anyStaff: command.anyStaff,
    routine: true,
    input: shared.extend({
      ...perRow?.fields,
      ids: z.array(field.id).min(1).max(LIMITS.bulkRows),
    }) as z.ZodType as z.ZodType<Ids, GivenInBulk<Given, Fields>>,
    async run(context, { ids, ...rest }) {
      const outcomes: RowOutcome[] = [];
      for (const id of new Set(ids)) {
        const given = { id, ...rest } as Input;
        outcomes.push(
          toRowOutcome(
            id,
            await context.attempt(
              command.name,
              perRow?.toInput(given) ?? given,
            ),
          ),
        );
      }
      return outcomes;
    },
  });
}
