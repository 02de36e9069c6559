import { readFile, readdir } from "node:fs/promises";
import path from "node:path";
import { runtime } from "#Modules/platform/runtime/runtime";

export interface ManualPage {
  name: string;
  title: string;
  /** What follows the title. */
  markdown: string;
}

export async function readManualPage(name: string): Promise<ManualPage | null> {
  const { manualDir } = runtime();
  // The name comes from an address, so only a file that the folder lists is read.
  const files = await readdir(manualDir, { recursive: true });
  const file = files.find((each) => each === path.normalize(`${name}.md`));
  if (!file) return null;
  const text = await readFile(path.join(manualDir, file), "utf8");
  const [heading = "", ...lines] = text.split("\n");
  return { name, title: heading.replace("# ", ""), markdown: lines.join("\n") };
}
