import { createHash, randomUUID } from "node:crypto";
import { mkdir, readFile, rename, rm, writeFile } from "node:fs/promises";
import path from "node:path";
import { notFound } from "#Modules/shared/api/refusal";

const IMAGE_NAME = /^[\da-f]{64}\.webp$/;

const folderIn = (dataDir: string): string => path.join(dataDir, "images");

/** Keeps a WebP image under the name that it returns. The name comes from the content, so browsers may cache it for good. */
export async function saveImage(
  dataDir: string,
  image: Buffer,
): Promise<string> {
  const folder = folderIn(dataDir);
  const name = `${createHash("sha256").update(image).digest("hex")}.webp`;
  const unfinished = path.join(dataDir, `${randomUUID()}.part`);
  await mkdir(folder, { recursive: true, mode: 0o700 });
  try {
    await writeFile(unfinished, image, { mode: 0o600, flush: true });
    await rename(unfinished, path.join(folder, name));
  } finally {
    await rm(unfinished, { force: true });
  }
  return name;
}

export async function loadImage(
  dataDir: string,
  name: string,
): Promise<Buffer> {
  if (!IMAGE_NAME.test(name)) throw notFound("image");
  return readFile(path.join(folderIn(dataDir), name)).catch(
    (error: NodeJS.ErrnoException) => {
      throw error.code === "ENOENT" ? notFound("image") : error;
    },
  );
}
