import type { ReactNode } from "react";
import { GuardedLink } from "#components/common/GuardedLink";
import { matchPath } from "#Modules/shared/access/menus";
import { withQuery } from "#Modules/shared/api/address";

interface Props {
  fixtureId: number;
  tab?: string;
  children: ReactNode;
}

export function MatchLink({ fixtureId, tab, children }: Props): ReactNode {
  return (
    <GuardedLink
      href={withQuery(matchPath(fixtureId), { tab })}
      access={{ view: "dff.matches" }}
    >
      {children}
    </GuardedLink>
  );
}
