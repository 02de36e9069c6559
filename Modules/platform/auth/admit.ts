import type { IncomingMessage, ServerResponse } from "node:http";
import { VISITOR } from "#Modules/platform/operations/actors";
import type { Actor } from "#Modules/platform/operations/context";
import {
  OTHER_VIEWER_STATUS,
  VIEWER_HEADER,
} from "#Modules/shared/access/pageContext";
import { allows, type Access } from "#Modules/shared/access/permissions";
import { forbidden, refusal } from "#Modules/shared/api/refusal";
import { requireOwnOrigin } from "./cookies";
import { bearerTokenOf, identify } from "./identify";

/** A page names the person whom it shows, because another tab can put someone else in the cookie. */
function requireShownPerson({ headers }: IncomingMessage, actor: Actor): void {
  const shown = headers[VIEWER_HEADER];
  if (shown && shown !== String(actor.id)) {
    throw refusal(
      OTHER_VIEWER_STATUS,
      "anotherPerson",
      `This browser is now signed in as ${actor.name}, so nothing was done.`,
    );
  }
}

/** The caller of an API route, once they are known to have the access that it needs. */
export async function admit(
  request: IncomingMessage,
  response: ServerResponse,
  access: Access,
): Promise<Actor> {
  if (access === "public") return VISITOR;
  const actor = await identify(request, response);
  if (!actor)
    throw refusal(
      401,
      "unauthorized",
      "Sign in, or send a valid bearer token.",
    );
  if (!bearerTokenOf(request)) {
    requireOwnOrigin(request);
    requireShownPerson(request, actor);
  }
  if (!allows(actor.grants, access)) throw forbidden();
  return actor;
}
