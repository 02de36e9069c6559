import { ReferralsScreen } from "#components/referrals/ReferralsScreen";
import { guardPage } from "#Modules/platform/http/guardPage";
import { listReferrals } from "#Modules/areas/referrals/referrals";

export const getServerSideProps = guardPage(
  { view: "dff.refer.list" },
  { call: "GET /v1/admin/referral/list", query: listReferrals },
);

export default ReferralsScreen;
