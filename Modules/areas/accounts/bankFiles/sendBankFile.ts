import contentDisposition from "content-disposition";
import type { NextApiRequest, NextApiResponse } from "next";
import { z } from "zod";
import { serveOperation } from "#Modules/platform/http/serveOperation";
import { recordExport } from "#Modules/platform/lists/recordExport";
import type { Actor } from "#Modules/platform/operations/context";
import { call } from "#Modules/platform/runtime/dispatch";
import { runtime } from "#Modules/platform/runtime/runtime";
import * as field from "#Modules/shared/api/schemas";
import { ACCOUNT_LISTS } from "#Modules/shared/money/accountLists";
import { storedBankFile } from "./contents";
import { readBankFile } from "./bankFiles";

const { area } = ACCOUNT_LISTS.payouts;

export async function sendBankFile(
  request: NextApiRequest,
  response: NextApiResponse,
  actor: Actor,
): Promise<void> {
  const { id } = field.parseInput(z.object({ id: field.id }), request.query);
  const bytes = await storedBankFile(runtime(), id);
  await call(
    recordExport,
    { area, list: "bankFile", filters: { id } },
    { actor },
  );
  response
    .setHeader("Content-Type", "text/csv; charset=utf-8")
    .setHeader("Content-Disposition", contentDisposition(`bankFile-${id}.csv`))
    .setHeader("Cache-Control", "no-store")
    .end(bytes);
}

/** Unlike a list's export, this call's CSV form is never written anew. */
export function sendBankFileOrPayouts(
  request: NextApiRequest,
  response: NextApiResponse,
  actor: Actor,
): Promise<void> {
  return String(request.query.format).toLowerCase() === "csv"
    ? sendBankFile(request, response, actor)
    : serveOperation(
        { operation: readBankFile, access: { edit: area } },
        request,
        response,
        actor,
      );
}
