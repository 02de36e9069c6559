import { ProfileScreen } from "#components/staff/ProfileScreen";
import { guardPage } from "#Modules/platform/http/guardPage";
import { showProfile } from "#Modules/areas/staff/profile";

export const getServerSideProps = guardPage("staff", {
  call: "GET /v1/users/me",
  query: showProfile,
});

export default ProfileScreen;
