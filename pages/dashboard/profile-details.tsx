import { ProfileScreen } from "#components/staff/ProfileScreen";
import { showAuthenticator } from "#Modules/areas/staff/authenticators";
import { listOwnSessions } from "#Modules/areas/staff/ownSessions";
import { showProfile } from "#Modules/areas/staff/profile";
import { guardPage } from "#Modules/platform/http/guardPage";

export const getServerSideProps = guardPage(
  "staff",
  { call: "GET /v1/users/me", query: showProfile },
  { call: "GET /v1/users/me/authenticator", query: showAuthenticator },
  { call: "GET /v1/users/me/sessions", query: listOwnSessions },
);

export default ProfileScreen;
