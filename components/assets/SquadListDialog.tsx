import { Alert, Typography } from "@mui/material";
import type { ReactNode } from "react";
import { RowTable } from "#components/common/list/RowTable";
import { LEAGUE_CHOICE } from "#components/common/pickers";
import {
  SHEET_FILES,
  UploadDialog,
} from "#components/common/upload/UploadDialog";
import type { DataOf } from "#Modules/shared/api/calls";
import { countOf, formatCount } from "#Modules/shared/basics/text";
import { CLUB_CHOICES, formatPrice } from "./assetParts";

const SHOWN_CHANGES = 500;

function Changes({
  items,
  added,
  changed,
  unchanged,
}: DataOf<"POST /v1/admin/player/import">): ReactNode {
  const rows = items
    .filter((item) => "row" in item)
    .filter(({ outcome }) => outcome !== "unchanged");
  return (
    <>
      <Alert severity="info">
        This adds {countOf(added, "player")}, changes {formatCount(changed)} and
        leaves {formatCount(unchanged)} unchanged.
      </Alert>
      {rows.length > 0 && (
        <RowTable
          label="Changes"
          rows={rows.slice(0, SHOWN_CHANGES)}
          columns={[
            { title: "Row", cell: ({ row }) => row },
            { title: "Name", cell: ({ name }) => name },
            { title: "Club", cell: ({ clubName }) => clubName },
            { title: "Position", cell: ({ position }) => position },
            {
              title: "Price",
              align: "right",
              cell: ({ price }) => formatPrice(price),
            },
            {
              title: "Change",
              cell: ({ changes }) => changes.join(", ") || "new player",
            },
          ]}
        />
      )}
      {rows.length > SHOWN_CHANGES && (
        <Typography variant="body2">
          And {formatCount(rows.length - SHOWN_CHANGES)} more.
        </Typography>
      )}
    </>
  );
}

export function SquadListDialog(): ReactNode {
  return (
    <UploadDialog
      title="Import squad list"
      call="POST /v1/admin/player/import"
      accept={SHEET_FILES}
      hint="CSV files or workbooks with a name and a position, and perhaps a price, club, league and reference. Known players are updated, and those who are not listed stay as they are."
      fields={[
        {
          ...LEAGUE_CHOICE,
          optional: true,
          span: 6,
          help: "Where the list's clubs are looked for.",
        },
        {
          name: "clubId",
          label: "Club",
          kind: "choice",
          choices: CLUB_CHOICES,
          optional: true,
          span: 6,
          help: "For rows that name no club.",
        },
      ]}
      preview={(result) =>
        result.questions.length === 0 && <Changes {...result} />
      }
      success={({ added, changed }) =>
        `Added ${countOf(added, "player")} and changed ${formatCount(changed)}.`
      }
    />
  );
}
