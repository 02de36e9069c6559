import { expect, test } from "@jest/globals";
import { roleChoices } from "./roleChoices";

test("two roles never look the same in a picker", () => {
  const choices = roleChoices([
    { code: "FINANCE", name: "Finance" },
    { code: "FINANCE_UK", name: "finance" },
    { code: "SUPPORT", name: "Support" },
  ]);
  expect(choices.map(({ label }) => label)).toEqual([
    "Finance (FINANCE)",
    "finance (FINANCE_UK)",
    "Support",
  ]);
});
