import type { GetServerSideProps } from "next";
import { HelpScreen } from "#components/help/HelpScreen";
import { readManualPage } from "#Modules/areas/help/manual";
import { guardPage } from "#Modules/platform/http/guardPage";
import { INDEX_PAGE } from "#Modules/shared/access/help";

const guard = guardPage("staff");

const withPage: GetServerSideProps = async (context) => {
  const guarded = await guard(context);
  if (!("props" in guarded)) return guarded;
  const name = [context.params?.page ?? INDEX_PAGE].flat().join("/");
  return {
    props: { ...(await guarded.props), page: await readManualPage(name) },
  };
};

export const getServerSideProps = Object.assign(withPage, {
  access: guard.access,
});

export default HelpScreen;
