import { execFile } from "node:child_process";
import { readFileSync } from "node:fs";
import { promisify } from "node:util";
import { expect, test } from "@playwright/test";
import { siteForFile } from "../support/site";

const site = siteForFile({ sample: true });

const blocksIn = (language: string) =>
  [
    ...readFileSync("docs/app/walkthrough.md", "utf8").matchAll(
      /^```(\w+)\n(.*?)^```/gms,
    ),
  ]
    .filter((block) => block[1] === language)
    .map((block) => block[2])
    .join("");

test("the walk from sign-up to payout prints what the manual shows, also when it is run again", async () => {
  for (const run of ["first", "second"]) {
    const { stdout } = await promisify(execFile)(
      process.execPath,
      ["--input-type=module", "--eval", blocksIn("js")],
      { env: { CONSOLE: site.origin, STAFF_TOKEN: site.admin.token } },
    );
    expect(stdout, `the ${run} run`).toBe(blocksIn("text"));
  }
});
