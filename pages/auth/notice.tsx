import type { GetServerSideProps } from "next";
import { NoticeScreen } from "#components/auth/NoticeScreen";
import { SIGN_IN_NOTICES } from "#Modules/shared/access/signInNotices";

export const getServerSideProps: GetServerSideProps = async ({ query }) => ({
  props: {
    reason:
      Object.keys(SIGN_IN_NOTICES).find((reason) => reason === query.reason) ??
      "interrupted",
  },
});

export default NoticeScreen;
