import type { IncomingMessage, ServerResponse } from "node:http";
import { z } from "zod";
import { renew } from "#Modules/platform/auth/renewal";
import { ACCESS_SECONDS, type Tokens } from "#Modules/platform/auth/sessions";
import { hashToken } from "#Modules/platform/auth/tokens";
import { readBody } from "#Modules/platform/http/body";
import { sendJson } from "#Modules/platform/http/respond";
import { toAnswer } from "#Modules/shared/api/answers";
import { refusal } from "#Modules/shared/api/refusal";
import { parseInput } from "#Modules/shared/api/schemas";

const refreshBody = z.object({ refreshToken: z.string().min(1) });

/** Renews for a program that holds the tokens itself. The user and access token that it names must be the session's. */
export function renewFor(
  { headers }: IncomingMessage,
  refreshToken: string,
): Promise<Tokens | undefined> {
  const { "x-user-id": userId, "x-access-token": accessToken } = headers;
  return renew(
    refreshToken,
    ({ actor, accessHash }) =>
      (!userId || userId === String(actor.id)) &&
      (!accessToken || hashToken(String(accessToken)) === accessHash),
  );
}

export async function answerRefresh(
  request: IncomingMessage,
  response: ServerResponse,
): Promise<void> {
  const { refreshToken } = parseInput(
    refreshBody,
    (await readBody(request, "json")).fields,
  );
  const tokens = await renewFor(request, refreshToken);
  if (!tokens)
    throw refusal(
      401,
      "refreshRefused",
      "That refresh token is spent, revoked or someone else's. Sign in again.",
    );
  sendJson(response, 200, {
    data: toAnswer({ ...tokens, expiresIn: ACCESS_SECONDS }),
  });
}
