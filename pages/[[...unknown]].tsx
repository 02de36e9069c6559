import type { GetServerSideProps } from "next";
import { redirectTo } from "#Modules/platform/http/guardPage";
import { sendError } from "#Modules/platform/http/respond";
import { HOME_PATH } from "#Modules/shared/access/menus";
import { notFound } from "#Modules/shared/api/refusal";

export const getServerSideProps: GetServerSideProps = async ({ req, res }) => {
  if (!/^\/(v1|api|_next(?!\/data))(\/|$)/i.test(req.url ?? ""))
    return redirectTo(HOME_PATH);
  sendError(res, notFound("address"));
  return { props: {} };
};

export default function UnknownAddress(): null {
  return null;
}
