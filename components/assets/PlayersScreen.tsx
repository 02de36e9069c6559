import UploadIcon from "@mui/icons-material/Upload";
import type { ReactNode } from "react";
import { DialogButton } from "#components/common/DialogButton";
import { initialsOf } from "#components/common/Person";
import { LEAGUE_CHOICE } from "#components/common/pickers";
import { RecordScreen } from "#components/common/RecordScreen";
import { choicesOf } from "#Modules/client/choices";
import { useAllowed } from "#Modules/client/pageContext";
import { POSITIONS } from "#Modules/shared/dff/scoring";
import {
  ACTIVE_COLUMN,
  ACTIVE_FILTER,
  CLUB_CHOICES,
  NameWithImage,
  REFERENCE_FIELD,
  formatPrice,
} from "./assetParts";
import { AssetActions } from "./AssetActions";
import { ImageButton } from "./ImageButton";
import { SquadListDialog } from "./SquadListDialog";

const CLUB = {
  kind: "choice",
  name: "clubId",
  label: "Club",
  choices: CLUB_CHOICES,
} as const;
const POSITION = {
  kind: "choice",
  name: "position",
  label: "Position",
  choices: choicesOf(POSITIONS, String),
} as const;

export function PlayersScreen(): ReactNode {
  const editable = useAllowed({ edit: "dff.assets.players" });
  return (
    <RecordScreen
      title="Players"
      noun="player"
      area="dff.assets.players"
      calls={{
        list: "GET /v1/admin/player/list",
        add: "POST /v1/admin/player",
        edit: "PUT /v1/admin/player/:id",
      }}
      exportable
      actions={
        editable && (
          <DialogButton
            variant="outlined"
            startIcon={<UploadIcon />}
            dialog={<SquadListDialog />}
          >
            Import squad list
          </DialogButton>
        )
      }
      filters={[
        { kind: "search", label: "Search by name" },
        LEAGUE_CHOICE,
        CLUB,
        POSITION,
        ACTIVE_FILTER,
      ]}
      columns={[
        {
          title: "Name",
          sort: "name",
          cell: (row) => <NameWithImage {...row} code={initialsOf(row.name)} />,
        },
        { title: "Club", sort: "clubName", cell: (row) => row.clubName },
        { title: "League", cell: (row) => row.leagueName },
        { title: "Position", sort: "position", cell: (row) => row.position },
        {
          title: "Price",
          sort: "price",
          align: "right",
          cell: (row) => formatPrice(row.price),
        },
        ACTIVE_COLUMN,
      ]}
      rowActions={
        editable ? (row) => <ImageButton noun="player" row={row} /> : undefined
      }
      rareActions={(row) => <AssetActions noun="player" row={row} />}
      defaults={{ active: true }}
      fields={[
        { name: "name", label: "Name" },
        CLUB,
        { ...POSITION, span: 6 },
        {
          name: "price",
          label: "Price",
          kind: "number",
          optional: true,
          span: 6,
          help: "In credits. Empty takes the season's default.",
        },
        REFERENCE_FIELD,
        {
          name: "active",
          label: "Active",
          kind: "switch",
          help: "An inactive player cannot be picked. A game that already has entries keeps him as he was.",
        },
      ]}
    />
  );
}
