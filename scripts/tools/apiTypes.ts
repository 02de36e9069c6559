import path from "node:path";
import { resourceFiles } from "./routeFiles";

/** The text of `types/api.ts`, which joins every resource's table into one type. */
export function apiTypes(): string {
  const tables = resourceFiles().map((file) => {
    const source = path.relative("types", file).replaceAll(path.sep, "/");
    return `  & TableOf<typeof import("${source.replace(/\.ts$/, "")}")>`;
  });
  return `// Written by \`npm run api\`, from the files under pages/api.

type TableOf<File extends { default: { endpoints: object } }> = File["default"]["endpoints"];

type Tables =
${tables.join("\n")};

export type Api = { [Call in keyof Tables]: Tables[Call] };
`;
}
