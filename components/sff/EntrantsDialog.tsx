import type { ReactNode } from "react";
import { DialogButton } from "#components/common/DialogButton";
import { ConfirmDialog, REASON } from "#components/common/form/ConfirmDialog";
import {
  USER_COLUMN,
  moneyColumn,
  timeColumn,
} from "#components/common/list/columns";
import { DataList } from "#components/common/list/DataList";
import { TitledDialog } from "#components/common/TitledDialog";
import { Money } from "#components/common/Values";
import { useLocalState } from "#Modules/client/listState";
import { useAllowed } from "#Modules/client/pageContext";
import type { ItemOf } from "#Modules/shared/api/calls";
import { formatMoney } from "#Modules/shared/money/amounts";
import { SeasonFacts } from "./SeasonFacts";
import type { ListedSeason } from "./seasonTotals";

type Entrant = ItemOf<"GET /v1/admin/seasonEntry/list">;

function prizeButton({ id, userName, prize, currency }: Entrant): ReactNode {
  return (
    <DialogButton
      dialog={
        <ConfirmDialog
          title={`Prize for ${userName}`}
          call="POST /v1/admin/seasonEntry/:id/prize"
          fixed={{ id }}
          fields={[
            { name: "prize", label: "Whole prize", kind: "amount", currency },
            REASON,
          ]}
          submitLabel="Pay prize"
        >
          {prize > 0 &&
            `${formatMoney(prize, currency)} has been paid, so only the rest is added. `}
          It goes into their wallet and cannot be taken back.
        </ConfirmDialog>
      }
    >
      {prize > 0 ? "Raise prize" : "Record prize"}
    </DialogButton>
  );
}

export function EntrantsDialog({
  season,
}: {
  season: ListedSeason;
}): ReactNode {
  const paysPrizes =
    useAllowed({ edit: "dff.sff.seasons" }) && season.status === "closed";
  return (
    <TitledDialog title={`Entrants of ${season.name}`} width="md">
      <SeasonFacts
        id={season.id}
        feesLabel={season.status === "cancelled" ? "Refunded" : "Fees"}
      />
      <DataList
        label="Entrants"
        call="GET /v1/admin/seasonEntry/list"
        fixed={{ sffSeasonId: season.id }}
        state={useLocalState({ limit: 10 })}
        filters={[{ kind: "search", label: "Search by user" }]}
        exportable
        empty="Nobody has entered."
        columns={[
          USER_COLUMN,
          timeColumn("Entered", "createdAt", { sortable: true }),
          moneyColumn("Fee", "fee"),
          {
            title: "Prize",
            sort: "prize",
            align: "right",
            cell: (row) =>
              row.prize > 0 ? (
                <Money amount={row.prize} currency={row.currency} />
              ) : (
                "–"
              ),
          },
        ]}
        rowActions={paysPrizes ? prizeButton : undefined}
      />
    </TitledDialog>
  );
}
