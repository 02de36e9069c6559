import type { ReactNode } from "react";
import { GuardedLink } from "#components/common/GuardedLink";
import { LEAGUE_CHOICE } from "#components/common/pickers";
import { RecordScreen } from "#components/common/RecordScreen";
import { useAllowed } from "#Modules/client/pageContext";
import { PATHS } from "#Modules/shared/access/menus";
import { withQuery } from "#Modules/shared/api/address";
import { countOf } from "#Modules/shared/basics/text";
import {
  ACTIVE_COLUMN,
  ACTIVE_FILTER,
  NameWithImage,
  REFERENCE_FIELD,
} from "./assetParts";
import { AssetActions } from "./AssetActions";
import { ImageButton } from "./ImageButton";

export function ClubsScreen(): ReactNode {
  const editable = useAllowed({ edit: "dff.assets.clubs" });
  return (
    <RecordScreen
      title="Clubs"
      noun="club"
      area="dff.assets.clubs"
      calls={{
        list: "GET /v1/admin/club/list",
        add: "POST /v1/admin/club",
        edit: "PUT /v1/admin/club/:id",
      }}
      filters={[
        { kind: "search", label: "Search by name or code" },
        LEAGUE_CHOICE,
        ACTIVE_FILTER,
      ]}
      columns={[
        {
          title: "Name",
          sort: "name",
          cell: (row) => <NameWithImage {...row} />,
        },
        { title: "Code", sort: "code", cell: (row) => row.code },
        { title: "League", cell: (row) => row.leagueName },
        {
          title: "Squad",
          align: "right",
          cell: (row) => (
            <GuardedLink
              href={withQuery(PATHS["dff.assets.players"], {
                clubId: row.id,
                active: true,
              })}
              access={{ view: "dff.assets.players" }}
            >
              {countOf(row.players, "player")}
            </GuardedLink>
          ),
        },
        ACTIVE_COLUMN,
      ]}
      rowActions={
        editable ? (row) => <ImageButton noun="club" row={row} /> : undefined
      }
      rareActions={(row) => <AssetActions noun="club" row={row} />}
      defaults={{ active: true }}
      fields={[
        { name: "name", label: "Name", span: 8 },
        { name: "code", label: "Code", span: 4, help: "Up to 5 letters." },
        LEAGUE_CHOICE,
        REFERENCE_FIELD,
        {
          name: "active",
          label: "Active",
          kind: "switch",
          help: "An inactive club's matches cannot become new games.",
        },
      ]}
    />
  );
}
