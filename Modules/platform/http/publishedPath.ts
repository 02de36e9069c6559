import type { IncomingMessage } from "node:http";

const HEADER = "x-published-path";
const RESOURCE = /^\/v1\/(admin\/|adminV2\/(rftBank\/)?)?\w+/;

/** Points a request at its resource's file under `pages/api`. Rewrites in next.config would add a fifth to a list's time. */
export function pointAtResource(
  request: IncomingMessage,
  address: string,
): void {
  const [path = ""] = address.split("?", 1);
  const resource = RESOURCE.exec(path)?.[0];
  request.headers[HEADER] = path;
  request.url = resource
    ? `/api${resource}${address.slice(path.length)}`
    : address;
}

/** The path as the caller wrote it. */
export const publishedPathOf = (request: IncomingMessage): string =>
  String(request.headers[HEADER]);
