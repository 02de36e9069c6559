import createRouter from "find-my-way";
import type { NextApiRequest, NextApiResponse } from "next";
import { admit } from "#Modules/platform/auth/admit";
import { toAnswer } from "#Modules/shared/api/answers";
import { partsOf } from "#Modules/shared/api/calls";
import { notFound, refusal } from "#Modules/shared/api/refusal";
import { groupBy } from "#Modules/shared/basics/groupBy";
import { accessTo, type Endpoint, type Endpoints } from "./endpoints";
import { publishedPathOf } from "./publishedPath";
import { sendError, sendJson } from "./respond";
import { serveOperation } from "./serveOperation";

export interface Resource<Table = Endpoints> {
  (request: NextApiRequest, response: NextApiResponse): Promise<void>;
  endpoints: Table;
}

type ByMethod = Record<string, Endpoint>;

/** Monitors ask with HEAD. It is taken wherever GET is, unless that would open a stream or record a download. */
function withHead(byMethod: ByMethod, { query }: NextApiRequest): ByMethod {
  const { GET } = byMethod;
  const isPlain =
    GET && ("operation" in GET ? !query.format : GET.access === "public");
  return isPlain ? { ...byMethod, HEAD: GET } : byMethod;
}

/** The API route of one resource. Its table's type is all that the browser knows of it. */
export function resource<const Table extends Endpoints>(
  endpoints: Table,
): Resource<Table> {
  const router = createRouter({ ignoreTrailingSlash: true });
  // The path is matched before the method, so that `PUT …/list` is never taken for `PUT …/:id`.
  const byPath = groupBy(
    Object.entries(endpoints),
    ([call]) => partsOf(call).path,
  );
  for (const [path, rows] of byPath) {
    const byMethod = rows.map(([call, endpoint]) => [
      partsOf(call).method,
      endpoint,
    ]);
    router.get(path, () => undefined, Object.fromEntries(byMethod));
  }

  async function serve(
    request: NextApiRequest,
    response: NextApiResponse,
  ): Promise<void> {
    const found = router.find("GET", publishedPathOf(request));
    if (!found) throw notFound("address");
    const byMethod = withHead(found.store, request);
    const endpoint = byMethod[String(request.method)];
    if (!endpoint) {
      const allowed = Object.keys(byMethod).join(", ");
      response.setHeader("Allow", allowed);
      throw refusal(405, "methodNotAllowed", `This address takes ${allowed}.`);
    }
    // Node.js already knows to send no body.
    if (request.method === "HEAD") request.method = "GET";
    const actor = await admit(request, response, accessTo(endpoint));
    Object.assign(request.query, found.params);
    if ("operation" in endpoint)
      return serveOperation(endpoint, request, response, actor);
    const record = await endpoint.handle(request, response, actor);
    if (record && !response.headersSent)
      sendJson(response, 200, { data: toAnswer(record) });
  }

  return Object.assign(
    (request: NextApiRequest, response: NextApiResponse) =>
      serve(request, response).catch((error) => sendError(response, error)),
    { endpoints },
  );
}
