import {
  startSignIn,
  showInterruption,
  finishSignIn,
  giveCsrfToken,
} from "#Modules/areas/signIn/flow";
import {
  answerKeys,
  answerLogout,
  answerToken,
} from "#Modules/areas/signIn/local/endpoints";
import { logOut } from "#Modules/areas/signIn/logOut";
import { resource } from "#Modules/platform/http/resource";

export const config = { api: { bodyParser: false, responseLimit: false } };

const interrupted = {
  access: "public",
  summary: "Tells a browser that its sign-in was interrupted.",
  handle: showInterruption,
} as const;

// next-auth's session call is not served, since it would write old tokens back to the cookie.
export default resource({
  "GET /api/auth/callback/sso": {
    access: "public",
    summary: "Takes a browser back from the sign-in provider.",
    handle: finishSignIn,
  },
  "GET /api/auth/csrf": {
    access: "public",
    summary: "Gives the token with which next-auth starts a sign-in.",
    handle: giveCsrfToken,
  },
  "GET /api/auth/error": interrupted,
  "GET /api/auth/signin": interrupted,
  "GET /api/auth/local/keys": {
    access: "public",
    summary: "Gives the key that checks the local provider's ID tokens.",
    handle: answerKeys,
  },
  "GET /api/auth/local/logout": {
    access: "public",
    summary: "The local provider's logout endpoint.",
    handle: answerLogout,
  },
  "GET /api/auth/start": {
    access: "public",
    summary: "Sends a browser to the sign-in provider.",
    handle: startSignIn,
  },
  "POST /api/auth/local/token": {
    access: "public",
    summary:
      "The local provider's token endpoint. Takes a form with a code or a refresh token.",
    handle: answerToken,
  },
  "POST /api/auth/logout": {
    access: "public",
    summary:
      "Ends the cookie's session, and gives the address of the provider's logout.",
    handle: logOut,
  },
});
