import { expect, test } from "@jest/globals";
import { z } from "zod";
import * as field from "#Modules/shared/api/schemas";
import { refusalOf } from "#testing/workbench";
import { wordsOf } from "./wording";

test("the screen names fields in words, while the API keeps their keys", async () => {
  const schema = z.object({
    endDate: field.day,
    squadRules: z.object({ maxPerClub: field.id }),
    contestIds: z.array(field.id),
  });
  const parse = async () =>
    field.parseInput(schema, {
      endDate: "soon",
      squadRules: {},
      contestIds: [0],
    });
  const refusal = await refusalOf(parse());
  expect(Object.keys(refusal.fields!)).toEqual([
    "endDate",
    "squadRules.maxPerClub",
    "contestIds.0",
  ]);
  expect(wordsOf(refusal)).toBe(
    "End date: Use a date such as 2025-08-02. Maximum per club: This is required. Contests: Give at least 1.",
  );
});
