import type { Database } from "#Modules/platform/database/connection";
import type { Answer, Waiting } from "#Modules/shared/api/answers";
import type { Subject } from "#Modules/shared/api/confirmations";
import type { LiveEvent } from "#Modules/shared/api/liveEvents";
import type { ScreenKey } from "#Modules/shared/access/menus";
import type { Refusal } from "#Modules/shared/api/refusal";
import type { DB } from "#types/db";

export interface Actor {
  /** Null for the timer and the command line. */
  id: number | null;
  name: string;
  roleCode: string;
  grants: string[];
  /** The sign-in that the request belongs to. An API token has none. */
  sessionId?: string;
  /** The name and last characters of the API token that the request carries. */
  token?: string;
}

export interface Idempotency {
  key: string;
  route: string;
  fingerprint: string;
}

export interface Caller {
  actor: Actor;
  idempotency?: Idempotency;
  /** When the command joined the queue of writes. */
  arrivedAt?: string;
}

export interface ReadContext {
  db: Database;
  actor: Actor;
  /** The one time that an operation goes by, as ISO 8601 in UTC. */
  now: string;
  /** The console's time zone. */
  timeZone: string;
  /** Whether this is a sample database. */
  sample: boolean;
  dataDir: string;
}

interface AuditEntry {
  entity?: keyof DB;
  entityId?: number;
  before?: object;
  after?: object;
  /** Defaults to the input's `reason`. */
  reason?: string;
  /** Defaults to the command's area. */
  area?: ScreenKey;
  /** Defaults to the command's name. */
  action?: string;
}

export interface SecondPersonRequest {
  subject: Subject;
  /** Other rows that it would change, each once. Staff cannot act on them while it waits. */
  covers?: (Subject & { id: number })[];
  /** What the second person reads before confirming. */
  summary: string;
  /** The page where it can be checked. */
  link: string;
  /** Added to the input that is run on confirmation, to pin what the first person saw. */
  pin?: object;
  /** The screen that both people must be allowed to change, where that is not the command's own. */
  area?: ScreenKey;
}

export type Attempt =
  | { outcome: "done"; answer: Answer }
  | { outcome: "held"; answer: Answer<Waiting> }
  | { outcome: "refused"; refusal: Refusal };

/** Has the call wait for a job before it answers. */
export interface JobStarted {
  channel: "job";
  id: number;
  actor: Actor;
}

export type CommandEvent = LiveEvent | JobStarted;

export interface WriteContext extends ReadContext {
  /** When the whole call had arrived. Entries and locks go by this, and all else by `now`, the time of the commit. */
  arrivedAt: string;
  /** Reads once for a whole commit what no call of the customer app can change, such as a game's players. */
  oncePerCommit<Value>(
    name: string,
    read: () => Promise<Value>,
  ): Promise<Value>;
  audit(entry: AuditEntry): Promise<void>;
  /** Sent once the transaction has committed. */
  emit(event: CommandEvent): void;
  /**
   * Returns when the action is confirmed, or nobody else could confirm it.
   * Otherwise it undoes the command, which then waits for a second person.
   */
  needSecondPerson(request: SecondPersonRequest): Promise<void>;
  /**
   * Runs another command in a savepoint, so that its refusal undoes it alone.
   * With `onBehalfOf`, it runs as that person, confirmed by the present actor.
   */
  attempt(command: string, input: object, onBehalfOf?: Actor): Promise<Attempt>;
  /** `attempt` under a key of its own, which works as a call's Idempotency-Key does. */
  attemptOnce(command: string, input: object, key: string): Promise<Attempt>;
}
