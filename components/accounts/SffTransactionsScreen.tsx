import type { ReactNode } from "react";
import { GuardedLink } from "#components/common/GuardedLink";
import { SFF_SEASON_CHOICE } from "#components/common/pickers";
import { PATHS, type ScreenKey } from "#Modules/shared/access/menus";
import { withQuery } from "#Modules/shared/api/address";
import { PACK_TYPES } from "#Modules/shared/customers/packs";
import { AccountListScreen } from "./list/AccountListScreen";
import { amountColumn, stateColumn } from "./list/columns";

const linkByName = (view: ScreenKey, name: string | null): ReactNode =>
  name && (
    <GuardedLink
      href={withQuery(PATHS[view], { search: name })}
      access={{ view }}
    >
      {name}
    </GuardedLink>
  );

export function SffTransactionsScreen(): ReactNode {
  return (
    <AccountListScreen
      list="sffTransactions"
      title="Sff Transactions"
      empty="No transactions yet. They appear here once users enter a season or buy a pack."
      filters={[SFF_SEASON_CHOICE]}
      columns={[
        {
          title: "Season or pack",
          cell: (row) => row.packName ?? row.seasonName,
        },
        stateColumn("sffTransactions"),
        amountColumn("sffTransactions"),
      ]}
      facts={({ seasonName, presentPackName, packType }) => ({
        Season: linkByName("dff.sff.seasons", seasonName),
        Pack:
          packType && linkByName(PACK_TYPES[packType].area, presentPackName),
      })}
    />
  );
}
