import type { ReactNode } from "react";
import { RowRequest } from "#components/accounts/list/RowRequest";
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
import { Decisions } from "#components/confirmations/DecisionButtons";
import { useLocalState } from "#Modules/client/listState";
import { useAllowed, usePageContext } from "#Modules/client/pageContext";
import type { ItemOf } from "#Modules/shared/api/calls";
import { isWaiting } from "#Modules/shared/api/confirmations";
import { formatMoney } from "#Modules/shared/money/amounts";
import { SeasonFacts } from "./SeasonFacts";
import type { ListedSeason } from "./seasonTotals";

type Entrant = ItemOf<"GET /v1/admin/seasonEntry/list">;

function PrizeActions(entrant: Entrant): ReactNode {
  const { viewer } = usePageContext();
  const { request } = entrant;
  if (request?.status !== "waiting") return prizeButton(entrant);
  return (
    <>
      {request.requestedById === viewer.id && prizeButton(entrant)}
      <Decisions request={request} />
    </>
  );
}

function prizeButton({
  id,
  userName,
  prize,
  currency,
  request,
}: Entrant): ReactNode {
  const verb = prize > 0 ? "Raise" : "Record";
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
          {isWaiting(request) && "This replaces the request that waits. "}
          {prize > 0 &&
            `${formatMoney(prize, currency)} has been paid, so only the rest is added. `}
          It goes into their wallet and cannot be taken back.
        </ConfirmDialog>
      }
    >
      {isWaiting(request) ? "Restate" : verb} prize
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
          {
            title: "Request",
            cell: (row) => <RowRequest request={row.request} />,
          },
        ]}
        rowActions={paysPrizes ? (row) => <PrizeActions {...row} /> : undefined}
      />
    </TitledDialog>
  );
}
