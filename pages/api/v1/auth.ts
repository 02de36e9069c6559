import { answerRefresh } from "#Modules/areas/signIn/refreshCall";
import { resource } from "#Modules/platform/http/resource";

export const config = { api: { bodyParser: false, responseLimit: false } };

export default resource({
  "POST /v1/auth/idToken/refresh": {
    access: "public",
    summary:
      "Spends the body's refreshToken on a new accessToken and refreshToken.",
    handle: answerRefresh,
  },
});
