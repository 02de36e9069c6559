import {
  offerAuthenticatorKey,
  removeAuthenticator,
  setUpAuthenticator,
  showAuthenticator,
} from "#Modules/areas/staff/authenticators";
import {
  endOtherSessions,
  endOwnSession,
  listOwnSessions,
} from "#Modules/areas/staff/ownSessions";
import { changeOwnPassword } from "#Modules/areas/staff/passwordChanges";
import { editProfile, showProfile } from "#Modules/areas/staff/profile";
import { resource } from "#Modules/platform/http/resource";

export const config = { api: { bodyParser: false, responseLimit: false } };

export default resource({
  "GET /v1/users/me": { access: "anyAccount", operation: showProfile },
  "PUT /v1/users/me": { operation: editProfile },
  "PUT /v1/users/me/password": { operation: changeOwnPassword },
  "GET /v1/users/me/authenticator": {
    access: "staff",
    operation: showAuthenticator,
  },
  "POST /v1/users/me/authenticator/key": { operation: offerAuthenticatorKey },
  "PUT /v1/users/me/authenticator": { operation: setUpAuthenticator },
  "POST /v1/users/me/authenticator/remove": { operation: removeAuthenticator },
  "GET /v1/users/me/sessions": { access: "staff", operation: listOwnSessions },
  "DELETE /v1/users/me/sessions": { operation: endOtherSessions },
  "DELETE /v1/users/me/sessions/:id": { operation: endOwnSession },
});
