import contentDisposition from "content-disposition";
import type { NextApiRequest, NextApiResponse } from "next";
import type { Actor } from "#Modules/platform/operations/context";
import { call } from "#Modules/platform/runtime/dispatch";
import { parseInput } from "#Modules/shared/api/schemas";
import { readPersonalData, recordPersonalExport } from "./personalData";

export async function sendPersonalData(
  request: NextApiRequest,
  response: NextApiResponse,
  actor: Actor,
): Promise<void> {
  const { id } = parseInput(readPersonalData.input, request.query);
  const { items } = await call(readPersonalData, { id }, { actor });
  await call(recordPersonalExport, { id }, { actor });
  response
    .setHeader("Content-Type", "application/json; charset=utf-8")
    .setHeader("Content-Disposition", contentDisposition(`user-${id}.json`))
    .setHeader("Cache-Control", "no-store")
    .end(JSON.stringify(items[0], null, 2));
}
