import dynamic from "next/dynamic";
import type { ReactNode } from "react";
import { Screen } from "#components/common/Screen";
import type { ManualPage } from "#Modules/areas/help/manual";
import { HELP_PATH, INDEX_PAGE } from "#Modules/shared/access/help";

const ManualText = dynamic(() => import("./ManualText"));
const INDEX = { href: HELP_PATH, label: "The manual" };

export function HelpScreen({ page }: { page: ManualPage | null }): ReactNode {
  if (!page)
    return (
      <Screen
        title="Not Found"
        subtitle="The manual has no such page."
        back={INDEX}
      />
    );
  return (
    <Screen
      title={page.title}
      back={page.name === INDEX_PAGE ? undefined : INDEX}
    >
      <ManualText {...page} />
    </Screen>
  );
}
