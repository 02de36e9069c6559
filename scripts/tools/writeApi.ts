import { readFileSync, writeFileSync } from "node:fs";
import { apiTypes } from "./apiTypes";
import { describeApi } from "./openApi";

const FILES = { "types/api.ts": apiTypes, "docs/openapi.json": describeApi };

for (const [file, textOf] of Object.entries(FILES)) {
  if (!process.argv.includes("--verify")) writeFileSync(file, textOf());
  else if (readFileSync(file, "utf8") !== textOf())
    throw new Error(`${file} is out of date. Run \`npm run api\`.`);
}
