import type { IncomingMessage } from "node:http";
import { userAgent } from "next/server";

/** Such as `Firefox on Windows`, for staff to tell their sessions apart. */
export function describeBrowser({
  headers,
}: IncomingMessage): string | undefined {
  const { browser, os } = userAgent({
    headers: new Headers({ "User-Agent": headers["user-agent"] ?? "" }),
  });
  return [browser.name, os.name].filter(Boolean).join(" on ") || undefined;
}
