import type { Question } from "./uploads";

export type FieldErrors = Record<string, string>;

/** The `error` member of an API answer. */
export interface ErrorBody {
  code: string;
  message: string;
  fields?: FieldErrors;
  /** The row as it now stands, when it has moved on. */
  current?: unknown;
  /** What an import needs answered. */
  questions?: Question[];
  requestId?: string;
}

/** An expected "no", whose message is written for the person who asked. */
export class Refusal extends Error {
  override readonly name = "Refusal";
  readonly code: string;
  readonly fields?: FieldErrors;

  constructor(
    readonly status: number,
    readonly body: ErrorBody,
  ) {
    super(body.message);
    this.code = body.code;
    this.fields = body.fields;
  }
}

// Pages, routes and the server are bundled apart, so `instanceof` would miss.
export function isRefusal(error: unknown): error is Refusal {
  return (error as Error | undefined)?.name === "Refusal";
}

export function refusal(
  status: number,
  code: string,
  message: string,
): Refusal {
  return new Refusal(status, { code, message });
}

/** Bad input, with a message for each field at fault. */
export function invalid(
  fields: FieldErrors,
  message: string = Object.values(fields).join(" "),
): Refusal {
  return new Refusal(400, { code: "invalid", message, fields });
}

export function notFound(what: string): Refusal {
  return refusal(404, "notFound", `Not Found: there is no such ${what}.`);
}

/** Sound input that the present state of things forbids. */
export function conflict(
  code: string,
  message: string,
  current?: unknown,
): Refusal {
  return new Refusal(409, { code, message, current });
}

/** A value that another record already has. */
export function duplicate(field: string, message: string): Refusal {
  return new Refusal(409, {
    code: "duplicate",
    message,
    fields: { [field]: message },
  });
}

export function forbidden(
  message: string = "Your role does not allow this.",
): Refusal {
  return refusal(403, "forbidden", message);
}
