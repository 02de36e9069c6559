import type { NextApiRequest, NextApiResponse } from "next";
import { runtime } from "#Modules/platform/runtime/runtime";
import { loadImage } from "./files";

export async function sendImage(
  request: NextApiRequest,
  response: NextApiResponse,
): Promise<void> {
  const image = await loadImage(runtime().dataDir, String(request.query.name));
  response
    .setHeader("Content-Type", "image/webp")
    .setHeader("Cache-Control", "private, max-age=31536000, immutable")
    .end(image);
}
