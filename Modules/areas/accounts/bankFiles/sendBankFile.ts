import contentDisposition from "content-disposition";
import type { NextApiRequest, NextApiResponse } from "next";
import { z } from "zod";
import { serveOperation } from "#Modules/platform/http/serveOperation";
import { recordExport } from "#Modules/platform/lists/recordExport";
import type { Actor } from "#Modules/platform/operations/context";
import { requireRow } from "#Modules/platform/operations/rows";
import { call } from "#Modules/platform/runtime/dispatch";
import { runtime } from "#Modules/platform/runtime/runtime";
import * as field from "#Modules/shared/api/schemas";
import { ACCOUNT_LISTS } from "#Modules/shared/money/accountLists";
import { readBankFile } from "./bankFiles";
import { storedBankFile } from "./contents";

const { area } = ACCOUNT_LISTS.payouts;

export async function sendBankFile(
  request: NextApiRequest,
  response: NextApiResponse,
  actor: Actor,
): Promise<void> {
  const { id } = field.parseInput(z.object({ id: field.id }), request.query);
  const { format } = await requireRow(runtime(), "bankFiles", id);
  const [type, extension] =
    format === "csv" ? ["text/csv", "csv"] : ["application/xml", "xml"];
  const bytes = await storedBankFile(runtime(), id);
  await call(
    recordExport,
    { area, list: "bankFile", filters: { id } },
    { actor },
  );
  response
    .setHeader("Content-Type", `${type}; charset=utf-8`)
    .setHeader(
      "Content-Disposition",
      contentDisposition(`bankFile-${id}.${extension}`),
    )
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
