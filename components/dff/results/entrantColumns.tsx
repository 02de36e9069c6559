import { Link } from "@mui/material";
import type { ReactNode } from "react";
import { USER_COLUMN } from "#components/common/list/columns";
import type { Column } from "#components/common/list/RowTable";
import { useOpenDialog } from "#Modules/client/dialogs";
import type { Winner } from "#Modules/shared/dff/settlement";
import { TeamDialog } from "./TeamDialog";

type Entrant = Omit<Winner, "amount">;

export function TeamLink({
  teamId,
  teamName,
}: Pick<Entrant, "teamId" | "teamName">): ReactNode {
  const open = useOpenDialog();
  return (
    <Link
      component="button"
      type="button"
      variant="body2"
      noWrap
      sx={{ maxWidth: 220 }}
      onClick={() => open(<TeamDialog teamId={teamId} />)}
    >
      {teamName}
    </Link>
  );
}

export const ENTRANT_COLUMNS: Column<Entrant>[] = [
  { title: "Team", cell: (row) => <TeamLink {...row} /> },
  USER_COLUMN,
  {
    title: "Points",
    sort: "points",
    align: "right",
    cell: ({ points }) => <b>{points}</b>,
  },
];

export const INSTANCE: Column<Entrant> = {
  title: "Instance",
  cell: ({ instanceNumber }) => instanceNumber,
};
