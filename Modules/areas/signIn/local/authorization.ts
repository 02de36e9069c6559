import type { IncomingMessage, ServerResponse } from "node:http";
import type { ParsedUrlQuery } from "node:querystring";
import { z } from "zod";
import { findAttempt } from "#Modules/areas/signIn/attempts";
import { requireOwnOrigin } from "#Modules/platform/auth/cookies";
import {
  LOCAL_CLIENT_ID,
  innerOrigin,
} from "#Modules/platform/auth/providers/local";
import { CALLBACK_PATH } from "#Modules/platform/auth/providers/signInProvider";
import { runtime } from "#Modules/platform/runtime/runtime";
import { ANOTHER_ACCOUNT_ADDRESS } from "#Modules/shared/access/signInNotices";
import * as field from "#Modules/shared/api/schemas";

const authorizationRequest = z.object({
  response_type: z.literal("code"),
  client_id: z.literal(LOCAL_CLIENT_ID),
  redirect_uri: z
    .string()
    .refine(
      (address) => address === runtime().environment.origin + CALLBACK_PATH,
    ),
  scope: z.string().regex(/\bopenid\b/),
  code_challenge_method: z.literal("S256"),
  code_challenge: field.text(128),
  state: field.text(200),
  nonce: field.text(200),
});

/** The console's own request, however old, or the bare address. */
export const isSignInQuery = (query: ParsedUrlQuery): boolean =>
  !query.client_id || authorizationRequest.safeParse(query).success;

/** The request to answer with a code. A bookmark's, or that of a page reached by Back, is spent, so a new one is begun. */
export async function openAuthorization(
  request: IncomingMessage,
  response: ServerResponse,
  query: ParsedUrlQuery,
): Promise<z.output<typeof authorizationRequest>> {
  const asked = authorizationRequest.safeParse(query).data;
  if (asked && findAttempt(request, asked.state)) return asked;
  // No state shows that this browser meant to sign in, so another site's form must be told by its origin.
  if (request.headers.origin) requireOwnOrigin(request);
  const { headers } = await fetch(innerOrigin() + ANOTHER_ACCOUNT_ADDRESS, {
    redirect: "manual",
  });
  response.appendHeader("Set-Cookie", headers.getSetCookie());
  const { searchParams } = new URL(String(headers.get("Location")));
  return authorizationRequest.parse(Object.fromEntries(searchParams));
}
