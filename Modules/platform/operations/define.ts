import type { z } from "zod";
import type { IdCursor } from "#Modules/platform/database/statement";
import type { ExportSheet } from "#Modules/platform/lists/sheet";
import type { ScreenKey } from "#Modules/shared/access/menus";
import type { Access } from "#Modules/shared/access/permissions";
import type { Refusal } from "#Modules/shared/api/refusal";
import type { Caller, ReadContext, WriteContext } from "./context";

/** `Given` is the input as a caller writes it, and `Input` what its schema makes of that. */
interface Definition<Context, Input, Result, Given> {
  /** Unique, as `subject.verb`. The audit log shows it. */
  name: string;
  /** One sentence for the API reference. */
  summary: string;
  input: z.ZodType<Input, Given>;
  run(context: Context, input: Input): Promise<Result>;
}

interface Guarded {
  /** Staff who may change this screen may run it, or confirm it as the second person. */
  area: ScreenKey;
  /** Open to all staff, because it changes only their own account or checks a permission itself. */
  anyStaff?: true;
}

export const accessOf = ({ area, anyStaff }: Guarded): Access =>
  anyStaff ? "staff" : { edit: area };

/** A write. It runs on the writer thread, in one transaction with its audit row and idempotency key. */
export interface Command<Input = unknown, Result = unknown, Given = unknown>
  extends Definition<WriteContext, Input, Result, Given>, Guarded {
  kind: "command";
  /** Housekeeping, such as a token refresh, that gets no audit row unless it writes one. */
  routine?: boolean;
  /** A preview. Not even its answer is kept under an Idempotency-Key. */
  savesNothing?: boolean;
  /** It writes only through `attemptOnce`, so it needs no key or savepoint of its own. */
  keyedByItem?: boolean;
  /** A query that runs first, on a reader thread. The command gets its answer as `prepared`, in JSON, in place of the input. */
  preparedBy?: string;
  /** Also run by the timer, every second. It should cost next to nothing when nothing is due. */
  timed?: boolean;
  /** Runs once a refused command has been undone. What it writes is kept. */
  afterRefusal?(
    context: WriteContext,
    input: Input,
    refusal: Refusal,
  ): Promise<void>;
}

export interface Export<Input> {
  area: ScreenKey;
  /** Needed on top of the call's own. */
  access?: Access;
  /** Without the date and the extension. */
  fileName: string;
  /** Takes its place, where the name depends on the input. */
  fileNameFor?(input: Input): string;
  sheet(context: ReadContext, input: Input, idsOf: IdCursor): ExportSheet;
}

/** A read. It sees one snapshot of the database. */
export interface Query<
  Input = unknown,
  Result = unknown,
  Given = unknown,
> extends Definition<ReadContext, Input, Result, Given> {
  kind: "query";
  /** May take more than a few milliseconds, so it runs on a reader thread. */
  heavy?: boolean;
  /** What `format=csv` and `format=xlsx` give. */
  csv?: Export<Input>;
}

/** Slow work outside any transaction, such as hashing or resizing, that then calls commands. */
export interface Action<Input = unknown, Result = unknown, Given = unknown>
  extends Definition<Caller, Input, Result, Given>, Guarded {
  kind: "action";
}

export type Operation<Input = unknown, Result = unknown> =
  Command<Input, Result> | Query<Input, Result> | Action<Input, Result>;

export function defineCommand<Input, Result, Given>(
  command: Omit<Command<Input, Result, Given>, "kind">,
): Command<Input, Result, Given> {
  return { ...command, kind: "command" };
}

export function defineQuery<Input, Result, Given>(
  query: Omit<Query<Input, Result, Given>, "kind">,
): Query<Input, Result, Given> {
  return { ...query, kind: "query" };
}

export function defineAction<Input, Result, Given>(
  action: Omit<Action<Input, Result, Given>, "kind">,
): Action<Input, Result, Given> {
  return { ...action, kind: "action" };
}
