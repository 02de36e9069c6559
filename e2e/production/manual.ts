import { readFileSync } from "node:fs";

/** The manual's block whose first line names that file, with its example places replaced by the test's own. */
export function fileInManual(name: string, places: Record<string, string>) {
  const blocks = readFileSync("docs/running/production.md", "utf8").matchAll(
    /^```\w+\n(# \S+\/(\S+)\n.*?)^```/gms,
  );
  const block = [...blocks].find(([, , named]) => named === name)?.[1];
  if (!block) throw new Error(`The manual has no block for ${name}.`);
  return Object.entries(places).reduce(
    (text, [example, place]) => text.replaceAll(example, place),
    block,
  );
}
