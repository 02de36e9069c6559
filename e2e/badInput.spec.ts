import { randomUUID } from "node:crypto";
import { expect, test } from "@playwright/test";
import { z } from "zod";
import { takesFiles } from "#Modules/platform/http/body";
import { partsOf } from "#Modules/shared/api/calls";
import { seededRandom, type Random } from "#Modules/shared/basics/random";
import { everyEndpoint } from "../scripts/tools/routeFiles";
import { siteForFile } from "./support/site";

const TRIES_PER_CALL = 5;

// Loading blocks the thread, which would let an open connection go stale between two calls.
test.beforeAll(() => void everyEndpoint());
const site = siteForFile({ sample: true });

const BAD_VALUES = [
  ...[null, true, {}, [], [null], [1, 1], { toString: 1 }],
  ...[0, -1, 1.5, 999_999, 1e12, 2 ** 53 - 1, 1e308],
  ...["", " ", '"', "'; --", "%", "\\", "a\0b", "\ud800", "\u0301", "NEAR(*"],
  ...["__proto__", "constructor", "x".repeat(600)],
  ...["2025-02-30", "1900-01-01", "2999-12-31", "1900-01-01T00:00:00+23:59"],
];

const SOUND_TEXTS: Record<string, string> = {
  currency: "INR",
  email: "ines@example.com",
  timeZone: "UTC",
  date: "2025-08-02",
  "date-time": "2025-08-02T15:00:00Z",
};

/** A value that the schema probably takes, so that the one bad field gets as far as the rules. */
function likelyValue(random: Random, schema: any, name = ""): any {
  const { type, properties = {}, required = [], minimum = 1 } = schema;
  const alternatives = schema.anyOf ?? schema.oneOf;
  if (alternatives) return likelyValue(random, random.pick(alternatives), name);
  if (schema.const || schema.enum)
    return schema.const ?? random.pick(schema.enum);
  if (type === "boolean") return random.chance(0.5);
  if (type === "array") return [likelyValue(random, schema.items, name)];
  if (type === "string")
    return (
      SOUND_TEXTS[schema.format ?? name] ?? `Text${random.between(1e4, 1e5)}`
    );
  if (type !== "object") return Math.max(minimum, 1);
  return Object.fromEntries(
    Object.entries(properties)
      .filter(([key]) => required.includes(key) || random.chance(0.25))
      .map(([key, part]) => [key, likelyValue(random, part, key)]),
  );
}

/** Inputs with one bad field each, then a likely one twice, whose repeat has nothing to change. */
function inputsFor(random: Random, input: z.ZodType = z.object({})) {
  const schema = z.toJSONSchema(input, { io: "input", unrepresentable: "any" });
  const names = Object.keys(schema.properties ?? {});
  const spoilt = Array.from({ length: TRIES_PER_CALL }, () => ({
    ...likelyValue(random, schema),
    [random.pick(names) ?? "name"]: random.pick(BAD_VALUES),
  }));
  const likely = likelyValue(random, schema);
  return [...spoilt, likely, likely];
}

const asText = (value: unknown) =>
  typeof value === "string"
    ? Buffer.from(value).toString()
    : JSON.stringify(value);

function addressFor(address: string, values: any, withQuery: boolean) {
  const path = address.replace(
    /:(\w+)/g,
    (_, name) => encodeURIComponent(asText(values[name] ?? "")) || "%",
  );
  const query = Object.entries(values).map(([name, value]) => [
    name,
    asText(value),
  ]);
  return withQuery ? `${path}?${new URLSearchParams(query)}` : path;
}

test("no call answers bad input with a server error, and the books stay sound", async () => {
  const staff = await site.addStaff("SUPER_ADMIN");
  const app = await site.addStaff("APP_SERVICE");
  const random = seededRandom(1);

  for (const [call, endpoint] of everyEndpoint()) {
    const { method, path: address } = partsOf(call);
    const { token } = endpoint.access === "app" ? app : staff;
    const input =
      "operation" in endpoint ? endpoint.operation.input : undefined;
    const withQuery =
      method === "GET" ||
      "body" in endpoint ||
      ("operation" in endpoint && takesFiles(endpoint.operation));
    for (const values of inputsFor(random, input)) {
      const path = addressFor(address, values, withQuery);
      const body = method === "GET" ? undefined : JSON.stringify(values);
      const answer = await fetch(site.origin + path, {
        method,
        body,
        redirect: "manual",
        headers: {
          Authorization: `Bearer ${token}`,
          "Idempotency-Key": randomUUID(),
        },
      });
      await answer.body?.cancel();
      if (answer.status >= 500)
        expect
          .soft(answer.status, `${method} ${path} ${body}`)
          .toBeLessThan(500);
    }
  }

  // A revoked token would have turned every later call away unread.
  for (const api of [staff, app]) await api.one("/v1/users/me");
  await site.cli("verify");
});
